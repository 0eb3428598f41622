import { MODEL_FILES } from '@keepsake/protocol/models';
import { Graph, zeros, type Value, type Weights } from './graph.ts';
import type { Checkpoint } from './safetensors.ts';

/** The shape of ViT-B/32. Each tower's width is that of its weights. */
const [LAYERS, HEAD_WIDTH, PATCH] = [12, 64, 32];
const EPSILON = 1e-5;
const GELU_SLOPE = 2 * Math.sqrt(2 / Math.PI);
/** Added to a score, it leaves no share of the attention. */
const UNSEEN = -10_000;

/** What the picture and text towers share. Values are laid out as [tokens, width]. */
class Tower {
  readonly graph: Graph;
  readonly read: Checkpoint;

  constructor(graph: Graph, checkpoint: Checkpoint, prefix: string) {
    this.graph = graph;
    this.read = (name) => checkpoint(`${prefix}.${name}`);
  }

  project(x: Value, name: string): Value {
    return this.graph.dense(x, this.read(`${name}.weight`), this.read(`${name}.bias`), 'int8');
  }

  normalise(x: Value, name: string): Value {
    const { graph } = this;
    const centred = graph.combine('subtract', x, graph.rowMeans(x));
    const variance = graph.rowMeans(graph.combine('multiply', centred, centred));
    const inverse = graph.map('rsqrt', graph.combine('add', variance, graph.constant(EPSILON)));
    const unit = graph.combine('multiply', centred, inverse);
    const scaled = graph.combine('multiply', unit, graph.constant(this.read(`${name}.weight`)));
    return graph.combine('add', scaled, graph.constant(this.read(`${name}.bias`)));
  }

  attend(x: Value, name: string, mask?: Value): Value {
    const { graph } = this;
    const [tokens, width] = x.shape as [number, number];
    const byHead = (rows: Value, order: number[]): Value =>
      graph.transpose(graph.reshape(rows, [tokens, width / HEAD_WIDTH, HEAD_WIDTH]), order);
    const damping = graph.constant(1 / Math.sqrt(HEAD_WIDTH));
    const queries = graph.combine('multiply', this.project(x, `${name}.q_proj`), damping);
    const keys = byHead(this.project(x, `${name}.k_proj`), [1, 2, 0]);
    const scores = graph.matMul(byHead(queries, [1, 0, 2]), keys);
    const shares = graph.softmax(mask ? graph.combine('add', scores, mask) : scores);
    const mixed = graph.matMul(shares, byHead(this.project(x, `${name}.v_proj`), [1, 0, 2]));
    const joined = graph.reshape(graph.transpose(mixed, [1, 0, 2]), x.shape);
    return this.project(joined, `${name}.out_proj`);
  }

  /** GELU's tanh form, written as a logistic, which every runtime has a fast kernel for. */
  gelu(x: Value): Value {
    const { graph } = this;
    const squared = graph.combine('multiply', x, x);
    const curved = graph.combine('multiply', squared, graph.constant(0.044715 * GELU_SLOPE));
    const slope = graph.combine('add', curved, graph.constant(GELU_SLOPE));
    return graph.combine('multiply', x, graph.map('logistic', graph.combine('multiply', x, slope)));
  }

  encode(embedded: Value, mask?: Value): Value {
    const { graph } = this;
    let x = embedded;
    for (let index = 0; index < LAYERS; index++) {
      const layer = `encoder.layers.${index}`;
      const normal = this.normalise(x, `${layer}.layer_norm1`);
      x = graph.combine('add', x, this.attend(normal, `${layer}.self_attn`, mask));
      const wide = this.project(this.normalise(x, `${layer}.layer_norm2`), `${layer}.mlp.fc1`);
      x = graph.combine('add', x, this.project(this.gelu(wide), `${layer}.mlp.fc2`));
    }
    return x;
  }

  /** The embeddings of the first positions, one for each row of `x`. */
  positionsOf({ shape }: Value): Weights {
    const { data } = this.read('embeddings.position_embedding.weight');
    return { data: data.subarray(0, shape[0]! * shape[1]!), shape };
  }

  finish(x: Value, norm: string, projection: Weights): Uint8Array {
    const bias = zeros(projection.shape[0]!);
    return this.graph.finish(
      this.graph.dense(this.normalise(x, norm), projection, bias, 'float32'),
    );
  }
}

export function clipPictures(checkpoint: Checkpoint): Uint8Array {
  const graph = new Graph('float32', MODEL_FILES['clip-pictures.tflite'].input);
  const tower = new Tower(graph, checkpoint, 'vision_model');
  const filters = tower.read('embeddings.patch_embedding.weight');
  const width = filters.shape[0]!;
  const grid = graph.convolve(graph.input, filters, zeros(width), PATCH);
  const patches = grid.shape[1]! ** 2;
  // The class token goes last and not first, which attention cannot tell, so that padding makes room for it.
  const padded = graph.padTo(graph.reshape(grid, [patches, width]), [patches + 1, width]);
  const { data, shape } = tower.positionsOf(padded);
  const token = tower.read('embeddings.class_embedding').data.map((value, at) => value + data[at]!);
  const added = graph.constant({
    data: Float32Array.from([...data.subarray(width), ...token]),
    shape,
  });
  // The misspelling is the checkpoint's.
  const encoded = tower.encode(
    tower.normalise(graph.combine('add', padded, added), 'pre_layrnorm'),
  );
  const projection = checkpoint('visual_projection.weight');
  return tower.finish(graph.row(encoded, patches), 'post_layernorm', projection);
}

export function clipText(checkpoint: Checkpoint): Uint8Array {
  const graph = new Graph('int32', MODEL_FILES['clip-text.tflite'].input);
  const tower = new Tower(graph, checkpoint, 'text_model');
  const tokens = graph.input.shape[0]!;
  const words = graph.lookUp(graph.input, tower.read('embeddings.token_embedding.weight'));
  // A token sees only those before it, so leaving out the later positions changes no short text.
  const mask = graph.constant({
    data: new Float32Array(tokens ** 2).map((_, at) => (at % tokens > at / tokens ? UNSEEN : 0)),
    shape: [tokens, tokens],
  });
  const placed = graph.combine('add', words, graph.constant(tower.positionsOf(words)));
  const projection = checkpoint('text_projection.weight');
  return tower.finish(tower.encode(placed, mask), 'final_layer_norm', projection);
}
