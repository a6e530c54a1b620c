import NativeDecoder from '@/modules/audio-decoder';
import { type AudioDecoder, MIX_RATE } from './types';

export const phoneAudioDecoder: AudioDecoder = {
  async decode(uri, maxSeconds) {
    const { buffer, byteOffset, length } = await NativeDecoder.decode(uri, MIX_RATE, Math.round(maxSeconds * MIX_RATE));
    return new Int16Array(buffer, byteOffset, length / 2);
  },
};
