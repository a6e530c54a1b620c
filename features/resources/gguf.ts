import type { Files } from '@/services/files';

const CHUNK_BYTES = 1 << 18;
const USUAL_ALIGNMENT = 32;
const [STRING, ARRAY] = [8, 9];
/** The size of each other type of metadata value, by its number. */
const VALUE_BYTES = [1, 1, 2, 2, 4, 4, 4, 1, undefined, undefined, 8, 8, 8];
/** The bits that a weight takes in ggml's usual types. Any other is known only to take one or more. */
const WEIGHT_BITS: Record<number, number> = {
  0: 32,
  1: 16,
  2: 4.5,
  3: 5,
  6: 5.5,
  7: 6,
  8: 8.5,
  10: 2.625,
  11: 3.4375,
  12: 4.5,
  13: 5.5,
  14: 6.5625,
  20: 4.5,
  23: 4.25,
  30: 16,
};

/** Reads a file's little-endian numbers in order, a chunk at a time. Reading past its end throws a RangeError. */
function cursorIn(files: Files, path: string, size: number) {
  let view: DataView = new DataView(new ArrayBuffer(0));
  let [start, at] = [0, 0];
  const holds = (bytes: number) => at + bytes <= start + view.byteLength;
  async function need(bytes: number) {
    if (holds(bytes)) return;
    if (at + bytes > size) throw new RangeError('The file ends too soon');
    const chunk = await files.readRange(path, at, Math.min(size, at + CHUNK_BYTES));
    [start, view] = [at, new DataView(chunk.buffer, chunk.byteOffset, chunk.byteLength)];
  }
  const word = () => view.getUint32((at += 4) - 4 - start, true);
  const long = () => word() + word() * 2 ** 32;
  return {
    position: () => at,
    skip: (bytes: number) => void (at += bytes),
    u32: () => need(4).then(word),
    u64: () => need(8).then(long),
    /** A vocabulary has some hundred thousand, so only a new chunk is awaited. */
    async skipStrings(count: number) {
      for (let left = count; left > 0; left--) {
        if (!holds(8)) await need(8);
        const length = long();
        at += length;
      }
    },
  };
}

/** The least size of the file, by its own header. A larger alignment than the usual only makes it longer. */
async function promisedSize(cursor: ReturnType<typeof cursorIn>): Promise<number> {
  const { u32, u64, skip, skipStrings } = cursor;
  skip(8);
  const [tensors, entries] = [await u64(), await u64()];
  for (let entry = 0; entry < entries; entry++) {
    await skipStrings(1);
    const outer = await u32();
    const [type, count] = outer === ARRAY ? [await u32(), await u64()] : [outer, 1];
    if (type === STRING) await skipStrings(count);
    else skip(count * (VALUE_BYTES[type] ?? Infinity) || 0);
  }
  let end = 0;
  for (let tensor = 0; tensor < tensors; tensor++) {
    await skipStrings(1);
    let weights = 1;
    for (let sides = await u32(); sides > 0; sides--) weights *= await u64();
    const bits = WEIGHT_BITS[await u32()] ?? 1;
    end = Math.max(end, (await u64()) + (weights * bits) / 8);
  }
  return Math.ceil(cursor.position() / USUAL_ALIGNMENT) * USUAL_ALIGNMENT + end;
}

/** `cut` is a GGUF that ends before its last tensor does, as after an interrupted download. */
export async function inspectGguf(files: Files, path: string): Promise<'whole' | 'cut' | 'other'> {
  if (String.fromCharCode(...(await files.readRange(path, 0, 4))) !== 'GGUF') return 'other';
  const size = (await files.size(path))!;
  try {
    return size >= (await promisedSize(cursorIn(files, path, size))) ? 'whole' : 'cut';
  } catch (error) {
    if (error instanceof RangeError) return 'cut';
    throw error;
  }
}
