/**
 * A Bloom filter held as a string, six bits to a character, so that it is used as it is loaded.
 * It never misses a word that was put in, and takes about one other word in 300 for one.
 */
const BITS_PER_WORD = 12;
const PROBES = 8;
const ZERO = 48;

function bitsOf(word: string, size: number): number[] {
  let [first, second] = [0x811c9dc5, 0x9e3779b9];
  for (let index = 0; index < word.length; index++) {
    first = Math.imul(first ^ word.charCodeAt(index), 0x01000193);
    second = Math.imul(second ^ (second >>> 15) ^ word.charCodeAt(index), 0x85ebca6b);
  }
  const bits: number[] = [];
  for (let probe = 0; probe < PROBES; probe++) bits.push(((first >>> 0) + probe * (second >>> 0)) % size);
  return bits;
}

export function buildWordFilter(words: readonly string[]): string {
  const cells = new Uint8Array(Math.ceil((words.length * BITS_PER_WORD) / 6));
  for (const word of words) {
    for (const bit of bitsOf(word, cells.length * 6)) cells[Math.floor(bit / 6)]! |= 1 << (bit % 6);
  }
  return Array.from(cells, (cell) => String.fromCharCode(ZERO + cell)).join('');
}

export const filterHas = (filter: string, word: string): boolean =>
  bitsOf(word, filter.length * 6).every((bit) => ((filter.charCodeAt(Math.floor(bit / 6)) - ZERO) >> (bit % 6)) & 1);
