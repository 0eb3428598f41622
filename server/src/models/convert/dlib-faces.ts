import { Graph, zeros, type Value, type Weights } from './graph.ts';

const [SIDE, OUTPUTS] = [150, 128];
/** Filters and residual blocks of each stage. Every stage but the first starts by halving the size. */
const STAGES = [
  [32, 3],
  [64, 4],
  [128, 3],
  [256, 3],
  [256, 1],
] as const;

/** Gives the parameters of the next layer of a kind, from dlib's serialised network. */
function layerReader(file: Buffer): (kind: 'con_4' | 'affine_' | 'fc_2') => Float32Array {
  let at = 0;
  /** A byte that counts the bytes which follow. */
  function integer(): number {
    const length = file[at]!;
    at += 1 + length;
    return file.readUIntLE(at - length, length);
  }
  return (kind) => {
    at = file.indexOf(kind, at) + kind.length;
    // A tensor starts with its version and four sizes. A dense layer puts two counts before that.
    const shape = Array.from({ length: kind === 'fc_2' ? 7 : 5 }, integer).slice(-4);
    const start = at;
    at += 4 * shape.reduce((product, size) => product * size);
    return new Float32Array(new Uint8Array(file.subarray(start, at)).buffer);
  };
}

/** Converts `dlib_face_recognition_resnet_model_v1.dat`. */
export function dlibFaces(file: Buffer): Uint8Array {
  const next = layerReader(file);
  const graph = new Graph('float32', [1, SIDE, SIDE, 3]);

  /** A convolution, with the affine layer after it folded in. */
  function convolve(x: Value, count: number, side: number, stride: number): Value {
    const [raw, affine] = [next('con_4'), next('affine_')];
    const each = x.shape[3]! * side * side;
    const data = raw.subarray(0, -count).map((one, at) => one * affine[Math.floor(at / each)]!);
    const bias = raw.subarray(-count).map((one, at) => one * affine[at]! + affine[count + at]!);
    const filters = { data, shape: [count, x.shape[3]!, side, side] };
    return graph.convolve(x, filters, { data: bias, shape: [count] }, stride);
  }

  function residual(x: Value, count: number, stride: number): Value {
    const main = convolve(graph.map('relu', convolve(x, count, 3, stride)), count, 3, 1);
    const skip = stride === 1 ? x : graph.pool('averagePool', x, 2, 2);
    // dlib adds tensors of unlike shapes as if the smaller were filled up with zeros.
    const shape = main.shape.map((size, axis) => Math.max(size, skip.shape[axis]!));
    const sum = graph.combine('add', graph.padTo(main, shape), graph.padTo(skip, shape));
    return graph.map('relu', sum);
  }

  let x = graph.pool('maxPool', graph.map('relu', convolve(graph.input, 32, 7, 2)), 3, 2);
  STAGES.forEach(([count, blocks], stage) => {
    for (let block = 0; block < blocks; block++)
      x = residual(x, count, stage > 0 && block === 0 ? 2 : 1);
  });
  const depth = x.shape[3]!;
  const pooled = graph.reshape(graph.pool('averagePool', x, x.shape[1]!, 1), [1, depth]);
  const stored = next('fc_2');
  const weights: Weights = {
    data: stored.map((_, at) => stored[(at % depth) * OUTPUTS + Math.floor(at / depth)]!),
    shape: [OUTPUTS, depth],
  };
  return graph.finish(graph.dense(pooled, weights, zeros(OUTPUTS), 'float32'));
}
