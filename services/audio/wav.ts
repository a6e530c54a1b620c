/** The 16-bit WAV files that we write ourselves. */
export const WAV_HEADER_BYTES = 44;

/** What comes before `length` 16-bit samples, counted over all channels. */
export function wavHeader(length: number, rate: number, channels: number): Uint8Array {
  const bytes = new Uint8Array(WAV_HEADER_BYTES);
  const header = new DataView(bytes.buffer);
  const tag = (at: number, text: string) => [...text].forEach((letter, i) => (bytes[at + i] = letter.charCodeAt(0)));
  tag(0, 'RIFF');
  header.setUint32(4, WAV_HEADER_BYTES + length * 2 - 8, true);
  tag(8, 'WAVEfmt ');
  header.setUint32(16, 16, true);
  header.setUint16(20, 1, true);
  header.setUint16(22, channels, true);
  header.setUint32(24, rate, true);
  header.setUint32(28, rate * channels * 2, true);
  header.setUint16(32, channels * 2, true);
  header.setUint16(34, 16, true);
  tag(36, 'data');
  header.setUint32(40, length * 2, true);
  return bytes;
}

/** A silent WAV, and a view through which to fill it. */
export function blankWav(length: number, rate: number, channels: number) {
  const bytes = new Uint8Array(WAV_HEADER_BYTES + length * 2);
  bytes.set(wavHeader(length, rate, channels));
  return { bytes, samples: new Int16Array(bytes.buffer, WAV_HEADER_BYTES) };
}

export function samplesOf(wav: Uint8Array): Int16Array {
  // A view of 16-bit samples cannot start on an odd byte.
  const { buffer, byteOffset, length } = wav.byteOffset % 2 ? new Uint8Array(wav) : wav;
  return new Int16Array(buffer, byteOffset + WAV_HEADER_BYTES, (length - WAV_HEADER_BYTES) >> 1);
}
