import { blankWav } from '@/services/audio';

/** Every voice speaks at this rate, and clips keep it. */
export const SAMPLE_RATE = 24_000;

export const samplesIn = (ms: number): number => Math.round((ms * SAMPLE_RATE) / 1000);

/** A silent clip, and a view through which to fill it. */
export const createWav = (length: number) => blankWav(length, SAMPLE_RATE, 1);

export { samplesOf } from '@/services/audio';
