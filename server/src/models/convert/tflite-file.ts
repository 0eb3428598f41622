import { Builder } from 'flatbuffers';

/** Field numbers and codes here and in `graph.ts` are those of TensorFlow Lite's `schema.fbs`. */
const TENSOR_TYPES = { float32: 0, int32: 2, int8: 9 } as const;

export interface TensorEntry {
  type: keyof typeof TENSOR_TYPES;
  shape: number[];
  /** Present for a constant. */
  data?: Float32Array | Int32Array | Int8Array;
  /** One for each row of a quantised constant. */
  scales?: Float32Array;
}

/** The fields of an operator's options table, in the schema's order. */
export type OptionFields = (['byte' | 'int' | 'float', number] | null)[];

export interface OperatorKind {
  code: number;
  version: number;
  /** Its member of the `BuiltinOptions` union, or 0. */
  options: number;
}

export interface OperatorEntry {
  kind: OperatorKind;
  inputs: number[];
  output: number;
  fields: OptionFields;
}

const SCHEMA_VERSION = 3;
const BUFFER_ALIGNMENT = 16;
/** Codes from here on do not fit the schema's older, one-byte field. */
const GREATER_CODES = 127;

type Field = ['byte' | 'int' | 'float' | 'offset', number] | null;

function table(builder: Builder, fields: Field[]): number {
  builder.startObject(fields.length);
  fields.forEach((field, slot) => {
    if (!field) return;
    const [type, value] = field;
    if (type === 'offset') builder.addFieldOffset(slot, value, 0);
    else if (type === 'byte') builder.addFieldInt8(slot, value, null);
    else if (type === 'int') builder.addFieldInt32(slot, value, null);
    else builder.addFieldFloat32(slot, value, null);
  });
  return builder.endObject();
}

function vector(builder: Builder, items: ArrayBufferView, length: number): Field {
  const bytes = new Uint8Array(items.buffer, items.byteOffset, items.byteLength);
  builder.prep(BUFFER_ALIGNMENT, bytes.length);
  const offset = builder.createByteVector(bytes);
  // It was written as bytes, and its length must count items.
  const buffer = builder.dataBuffer();
  buffer.writeInt32(buffer.capacity() - offset, length);
  return ['offset', offset];
}

function integers(builder: Builder, values: number[]): Field {
  return vector(builder, Int32Array.from(values), values.length);
}

function tables(builder: Builder, offsets: number[]): Field {
  builder.startVector(4, offsets.length, 4);
  for (const offset of offsets.toReversed()) builder.addOffset(offset);
  return ['offset', builder.endVector()];
}

function tensorTable(builder: Builder, { type, shape, scales }: TensorEntry, id: number): number {
  const quantisation =
    scales &&
    table(builder, [
      null,
      null,
      vector(builder, scales, scales.length),
      vector(builder, new BigInt64Array(scales.length), scales.length),
    ]);
  return table(builder, [
    integers(builder, shape),
    ['byte', TENSOR_TYPES[type]],
    // Buffer 0 is empty by convention.
    ['int', id + 1],
    ['offset', builder.createString(`t${id}`)],
    quantisation ? ['offset', quantisation] : null,
  ]);
}

function operatorTable(builder: Builder, operator: OperatorEntry, kindIndex: number): number {
  const { kind, inputs, output, fields } = operator;
  return table(builder, [
    ['int', kindIndex],
    integers(builder, inputs),
    integers(builder, [output]),
    ['byte', kind.options],
    kind.options ? ['offset', table(builder, fields)] : null,
  ]);
}

/** A model whose input is tensor 0. The same graph always gives the same bytes. */
export function writeTflite(
  tensors: TensorEntry[],
  operators: OperatorEntry[],
  output: number,
): Uint8Array {
  const dataBytes = tensors.reduce((sum, { data }) => sum + (data?.byteLength ?? 0), 0);
  const builder = new Builder(2 ** Math.ceil(Math.log2(dataBytes + 2 ** 22)));
  const buffers = [undefined, ...tensors.map(({ data }) => data)].map((data) =>
    table(builder, [data ? vector(builder, data, data.byteLength) : null]),
  );
  const kinds = [...new Set(operators.map(({ kind }) => kind))];
  const tensorTables = tensors.map((tensor, id) => tensorTable(builder, tensor, id));
  const operatorTables = operators.map((one) =>
    operatorTable(builder, one, kinds.indexOf(one.kind)),
  );
  const subgraph = table(builder, [
    tables(builder, tensorTables),
    integers(builder, [0]),
    integers(builder, [output]),
    tables(builder, operatorTables),
    ['offset', builder.createString('main')],
  ]);
  const codes = kinds.map(({ code, version }) =>
    table(builder, [
      ['byte', Math.min(code, GREATER_CODES)],
      null,
      ['int', version],
      ['int', code],
    ]),
  );
  const model = table(builder, [
    ['int', SCHEMA_VERSION],
    tables(builder, codes),
    tables(builder, [subgraph]),
    ['offset', builder.createString('Converted by Keepsake')],
    tables(builder, buffers),
  ]);
  builder.finish(model, 'TFL3');
  return builder.asUint8Array();
}
