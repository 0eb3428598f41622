import {
  writeTflite,
  type OperatorEntry,
  type OptionFields,
  type TensorEntry,
} from './tflite-file.ts';

/** Nothing here is newer than TensorFlow Lite 2.17, which the phone's runtime is. */
const KINDS = {
  add: { code: 0, version: 1, options: 11 },
  averagePool: { code: 1, version: 1, options: 5 },
  convolve: { code: 3, version: 1, options: 1 },
  dense: { code: 9, version: 1, options: 8 },
  denseInt8: { code: 9, version: 12, options: 8 },
  logistic: { code: 14, version: 1, options: 0 },
  maxPool: { code: 17, version: 1, options: 5 },
  multiply: { code: 18, version: 1, options: 21 },
  relu: { code: 19, version: 1, options: 0 },
  reshape: { code: 22, version: 1, options: 0 },
  softmax: { code: 25, version: 1, options: 9 },
  pad: { code: 34, version: 1, options: 22 },
  gather: { code: 36, version: 2, options: 23 },
  transpose: { code: 39, version: 1, options: 26 },
  mean: { code: 40, version: 1, options: 27 },
  subtract: { code: 41, version: 1, options: 28 },
  cast: { code: 53, version: 1, options: 0 },
  slice: { code: 65, version: 1, options: 48 },
  rsqrt: { code: 76, version: 1, options: 0 },
  matMul: { code: 126, version: 1, options: 101 },
};

const PADDING = { same: 0, valid: 1 };

export interface Value {
  id: number;
  shape: number[];
}

export interface Weights {
  data: Float32Array;
  shape: number[];
}

export function zeros(length: number): Weights {
  return { data: new Float32Array(length), shape: [length] };
}

/** Eight bits a weight, with a scale for each row. */
function quantise({ data, shape }: Weights): { data: Int8Array; scales: Float32Array } {
  const scales = new Float32Array(shape[0]!);
  const width = data.length / scales.length;
  const small = new Int8Array(data.length);
  for (let row = 0; row < scales.length; row++) {
    const [start, end] = [row * width, (row + 1) * width];
    let largest = 0;
    for (let at = start; at < end; at++) largest = Math.max(largest, Math.abs(data[at]!));
    scales[row] = largest / 127 || 1;
    for (let at = start; at < end; at++) small[at] = Math.round(data[at]! / scales[row]!);
  }
  return { data: small, scales };
}

function windows(size: number, window: number, stride: number): number {
  return Math.floor((size - window) / stride) + 1;
}

/** Builds a TensorFlow Lite model with one input and one output. Pictures are laid out as NHWC. */
export class Graph {
  readonly input: Value;
  private readonly tensors: TensorEntry[] = [];
  private readonly operators: OperatorEntry[] = [];

  constructor(type: 'float32' | 'int32', shape: number[]) {
    this.input = this.tensor({ type, shape });
  }

  finish(output: Value): Uint8Array {
    return writeTflite(this.tensors, this.operators, output.id);
  }

  constant(weights: Weights | number): Value {
    const entry =
      typeof weights === 'number' ? { data: Float32Array.of(weights), shape: [1] } : weights;
    return this.tensor({ type: 'float32', ...entry });
  }

  /** `b` is repeated to the shape of `a`. */
  combine(kind: 'add' | 'subtract' | 'multiply', a: Value, b: Value): Value {
    return this.apply(kind, [a, b], a.shape);
  }

  map(kind: 'relu' | 'rsqrt' | 'logistic', x: Value): Value {
    return this.apply(kind, [x], x.shape);
  }

  softmax(x: Value): Value {
    return this.apply('softmax', [x], x.shape, [['float', 1]]);
  }

  rowMeans(x: Value): Value {
    return this.apply('mean', [x, this.integers([1])], [x.shape[0]!, 1], [['byte', 1]]);
  }

  reshape(x: Value, shape: number[]): Value {
    return this.apply('reshape', [x, this.integers(shape)], shape);
  }

  transpose(x: Value, order: number[]): Value {
    const shape = order.map((axis) => x.shape[axis]!);
    return this.apply('transpose', [x, this.integers(order)], shape);
  }

  row(x: Value, index: number): Value {
    const shape = [1, x.shape[1]!];
    return this.apply('slice', [x, this.integers([index, 0]), this.integers(shape)], shape);
  }

  /** Adds zeros at the end of each axis. */
  padTo(x: Value, shape: number[]): Value {
    const amounts = shape.flatMap((size, axis) => [0, size - x.shape[axis]!]);
    if (amounts.every((amount) => amount === 0)) return x;
    return this.apply('pad', [x, this.integers(amounts, [shape.length, 2])], shape);
  }

  matMul(a: Value, b: Value): Value {
    return this.apply('matMul', [a, b], [...a.shape.slice(0, -1), b.shape.at(-1)!]);
  }

  dense(x: Value, weights: Weights, bias: Weights, precision: 'int8' | 'float32'): Value {
    const shape = [x.shape[0]!, weights.shape[0]!];
    if (precision === 'float32')
      return this.apply('dense', [x, this.constant(weights), this.constant(bias)], shape);
    const small = this.tensor({ type: 'int8', shape: weights.shape, ...quantise(weights) });
    const asymmetricInputs: OptionFields = [null, null, null, ['byte', 1]];
    return this.apply('denseInt8', [x, small, this.constant(bias)], shape, asymmetricInputs);
  }

  /** The rows of `table` that `ids` name. The table is stored at eight bits. */
  lookUp(ids: Value, table: Weights): Value {
    const { data, scales } = quantise(table);
    const shape = [ids.shape[0]!, table.shape[1]!];
    const stored = this.tensor({ type: 'int8', shape: table.shape, data });
    const rows = this.apply('gather', [stored, ids], shape, [], 'int8');
    const column = this.constant({ data: scales, shape: [scales.length, 1] });
    const rowScales = this.apply('gather', [column, ids], [shape[0]!, 1]);
    return this.combine('multiply', this.apply('cast', [rows], shape), rowScales);
  }

  /** `filters` are square and laid out as OIHW. Only a stride of 1 is padded. */
  convolve(x: Value, filters: Weights, bias: Weights, stride: number): Value {
    const [count, depth, side] = filters.shape as [number, number, number];
    const area = side * side;
    const data = filters.data.map((_, at) => {
      const within = at % (depth * area);
      return filters.data[at - within + (within % depth) * area + Math.floor(within / depth)]!;
    });
    const reordered = this.constant({ data, shape: [count, side, side, depth] });
    const size = stride === 1 ? x.shape[1]! : windows(x.shape[1]!, side, stride);
    return this.apply(
      'convolve',
      [x, reordered, this.constant(bias)],
      [1, size, size, count],
      [
        ['byte', stride === 1 ? PADDING.same : PADDING.valid],
        ['int', stride],
        ['int', stride],
      ],
    );
  }

  pool(kind: 'maxPool' | 'averagePool', x: Value, window: number, stride: number): Value {
    const size = windows(x.shape[1]!, window, stride);
    const sizes: OptionFields = [stride, stride, window, window].map((one) => ['int', one]);
    return this.apply(kind, [x], [1, size, size, x.shape[3]!], [['byte', PADDING.valid], ...sizes]);
  }

  private integers(values: number[], shape = [values.length]): Value {
    return this.tensor({ type: 'int32', shape, data: Int32Array.from(values) });
  }

  private tensor(entry: TensorEntry): Value {
    return { id: this.tensors.push(entry) - 1, shape: entry.shape };
  }

  private apply(
    kind: keyof typeof KINDS,
    inputs: Value[],
    shape: number[],
    fields: OptionFields = [],
    type: TensorEntry['type'] = 'float32',
  ): Value {
    const output = this.tensor({ type, shape });
    const ids = inputs.map(({ id }) => id);
    this.operators.push({ kind: KINDS[kind], inputs: ids, output: output.id, fields });
    return output;
  }
}
