/** All sound past the voices is 16-bit stereo at this rate, with left and right in turn. */
export const MIX_RATE = 48_000;
export const MIX_CHANNELS = 2;

export interface AudioDecoder {
  /**
   * The first `maxSeconds` of an MP3, M4A or WAV, in the mix's format whatever the file's own. `uri` is what `locate`
   * gives. Some systems leave the encoder's delay at the start, and others cut it off.
   */
  decode(uri: string, maxSeconds: number): Promise<Int16Array>;
}

/** A frame is one sample of each channel. */
export const framesIn = (ms: number): number => Math.round((ms * MIX_RATE) / 1000);
