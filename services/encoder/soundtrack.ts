import { MIX_CHANNELS, WAV_HEADER_BYTES } from '@/services/audio';
import type { Files } from '@/services/files';
import { AAC_PACKET_SAMPLES } from './types';

/** About a second, in whole packets. */
const PIECE_BYTES = 48 * AAC_PACKET_SAMPLES * MIX_CHANNELS * 2;

/** The samples of the mixer's WAV, a piece at a time. */
export async function* readSoundtrack(files: Files, wav: string): AsyncGenerator<Int16Array> {
  const size = (await files.size(wav))!;
  for (let at = WAV_HEADER_BYTES; at < size; at += PIECE_BYTES) {
    yield new Int16Array(new Uint8Array(await files.readRange(wav, at, Math.min(size, at + PIECE_BYTES))).buffer);
  }
}
