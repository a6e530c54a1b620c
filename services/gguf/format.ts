/** The parts of the GGUF file format that a small Llama-like model needs. */

type Value = string | boolean | { u32: number } | { f32: number } | string[] | Int32Array;
export type Metadata = Record<string, Value>;

export interface Encoding {
  /** ggml's number for it. */
  type: number;
  bytesFor(count: number): number;
  encode(values: Float32Array): Uint8Array;
}

export interface TensorInfo {
  name: string;
  shape: number[];
  encoding: Encoding;
}

const ALIGNMENT = 32;
const BLOCK = 32;
export const TOKEN_TYPE = { normal: 1, control: 3, added: 4 };
const VALUE_TYPE = { u32: 4, i32: 5, f32: 6, bool: 7, string: 8, array: 9 };

const bytesOf = (view: ArrayBufferView) => new Uint8Array(view.buffer, view.byteOffset, view.byteLength);
const u32 = (value: number) => bytesOf(Uint32Array.of(value));
const u64 = (value: number) => bytesOf(BigUint64Array.of(BigInt(value)));
const text = (value: string) => Buffer.concat([u64(Buffer.byteLength(value)), Buffer.from(value)]);

export const paddingAfter = (size: number): Uint8Array => new Uint8Array((ALIGNMENT - (size % ALIGNMENT)) % ALIGNMENT);

/** The bits of the nearest half-precision number, for values far below its largest. */
function halfBits(value: number): number {
  const size = Math.abs(value);
  const exponent = Math.max(-14, Math.floor(Math.log2(size)));
  return (value < 0 ? 0x8000 : 0) | (((exponent + 14) << 10) + Math.round(size * 2 ** (10 - exponent)));
}

/** Blocks of 32 weights, each a half-precision scale and then `packedBytes` bytes. `pack` returns the scale. */
function blockEncoding(
  type: number,
  packedBytes: number,
  pack: (values: Float32Array, from: number, peak: number, out: Uint8Array, at: number) => number,
): Encoding {
  const bytesFor = (count: number) => (count / BLOCK) * (2 + packedBytes);
  return {
    type,
    bytesFor,
    encode(values) {
      const out = new Uint8Array(bytesFor(values.length));
      for (let from = 0, at = 0; from < values.length; from += BLOCK, at += 2 + packedBytes) {
        let peak = 0;
        for (let i = from; i < from + BLOCK; i++) if (Math.abs(values[i]!) > Math.abs(peak)) peak = values[i]!;
        const scale = halfBits(pack(values, from, peak, out, at + 2));
        out[at] = scale;
        out[at + 1] = scale >> 8;
      }
      return out;
    },
  };
}

export const F32: Encoding = { type: 0, bytesFor: (count) => count * 4, encode: bytesOf };

export const Q8_0 = blockEncoding(8, 32, (values, from, peak, out, at) => {
  const inverse = peak && 127 / Math.abs(peak);
  for (let i = 0; i < 32; i++) out[at + i] = Math.floor(values[from + i]! * inverse + 0.5);
  return Math.abs(peak) / 127;
});

export const Q4_0 = blockEncoding(2, 16, (values, from, peak, out, at) => {
  const inverse = peak && -8 / peak;
  for (let i = 0; i < 16; i++) {
    const low = Math.min(15, (values[from + i]! * inverse + 8.5) | 0);
    const high = Math.min(15, (values[from + i + 16]! * inverse + 8.5) | 0);
    out[at + i] = low | (high << 4);
  }
  return peak / -8;
});

function encodeValue(value: Value): Uint8Array[] {
  if (typeof value === 'string') return [u32(VALUE_TYPE.string), text(value)];
  if (typeof value === 'boolean') return [u32(VALUE_TYPE.bool), Uint8Array.of(Number(value))];
  if ('u32' in value) return [u32(VALUE_TYPE.u32), u32(value.u32)];
  if ('f32' in value) return [u32(VALUE_TYPE.f32), bytesOf(Float32Array.of(value.f32))];
  const [type, items] = Array.isArray(value)
    ? [VALUE_TYPE.string, Buffer.concat(value.map(text))]
    : [VALUE_TYPE.i32, bytesOf(value)];
  return [u32(VALUE_TYPE.array), u32(type), u64(value.length), items];
}

/** Everything before the first tensor's data. The tensors follow in this order, each padded. */
export function ggufHeader(metadata: Metadata, tensors: TensorInfo[]): Uint8Array {
  const entries = Object.entries(metadata);
  const parts: Uint8Array[] = [Buffer.from('GGUF'), u32(3), u64(tensors.length), u64(entries.length)];
  for (const [key, value] of entries) parts.push(text(key), ...encodeValue(value));
  let offset = 0;
  for (const { name, shape, encoding } of tensors) {
    parts.push(text(name), u32(shape.length), ...shape.map(u64).reverse(), u32(encoding.type), u64(offset));
    const size = encoding.bytesFor(shape.reduce((count, side) => count * side, 1));
    offset += size + paddingAfter(size).length;
  }
  const header = Buffer.concat(parts);
  return Buffer.concat([header, paddingAfter(header.length)]);
}
