/** The effects: shaped noise and a few samples, a little different in each take. */
import { type EffectId, EFFECTS, REEL_LUFS } from '@/features/sound';
import { seededRandom } from '@/utils';
import { processed, rounded } from './render';
import { bandNoise, framesOf, gainTo, sample, shaped, type Stereo, TURN, wave } from './signal';

/** Gives the sample at a time, in seconds from the effect's peak. It is called once for each, in order. */
type Sound = (time: number) => number;

/** Rises to 1 at time zero and falls again. */
const swell = (time: number, rise: number, fall: number) => Math.exp(time < 0 ? time / rise : -time / fall);
const after = (time: number, life: number) => (time < 0 ? 0 : Math.min(1, time / 0.001) * Math.exp(-time / life));

function sweep(take: number, low: number, high: number, width: number): Sound {
  const noise = bandNoise(take, 1.1);
  return (time) => {
    const near = Math.exp(-((time / width) ** 2));
    return noise((low + (high - low) * near) * (1 + 0.2 * take)) * near;
  };
}

/** A cloud of tiny, very high chimes. */
function glitter(take: number): Sound {
  const random = seededRandom(take);
  const grains = Array.from({ length: 40 }, (_, nth) => ({
    at: 0.9 * (nth / 40) ** 2,
    hertz: random.between(5500, 11_000),
  }));
  return (time) =>
    grains.reduce(
      (total, { at, hertz }) => total + Math.sin(TURN * hertz * time) * after(time - at, 0.07) * Math.exp(-3 * at),
      0,
    );
}

const SOUNDS: Record<EffectId, (take: number) => Sound | Promise<Sound>> = {
  whoosh: (take) => sweep(take, 300, 1900, 0.11),
  air: (take) => sweep(take, 250, 900, 0.18),
  pop: (take) => (time) =>
    Math.sin(TURN * (320 + 70 * take) * (time + 22 * time * time)) * after(time, 0.016 + 0.003 * take),
  static(take) {
    const [noise, random] = [bandNoise(take, 4), seededRandom(take)];
    const bursts = Array.from({ length: 18 }, () => random.between(900, 7000));
    return (time) => {
      const step = (time + 0.1) / 0.024;
      return noise(bursts[Math.floor(step)] ?? 900) * Math.sin(Math.PI * step) ** 4 * swell(time, 0.06, 0.05);
    };
  },
  till(take) {
    const [click, coins] = [bandNoise(take, 2), glitter(take + 5)];
    return (time) => 6 * click(3200) * after(time, 0.008) + 0.3 * coins(time - 0.05) * after(time - 0.05, 0.09);
  },
  impact(take) {
    const [breath, crack] = [bandNoise(take, 0.8), bandNoise(take + 9, 0.7)];
    return (time) => {
      const thump = Math.sin(TURN * (52 + 6 * take) * (time + 0.05 * (1 - Math.exp(-time / 0.04))));
      const lead = breath(600 + 1800 * swell(time, 0.1, 0.1)) * swell(time, 0.07, 0.02);
      return Math.tanh(2 * thump * after(time, 0.2)) + 0.8 * lead + 3 * crack(500) * after(time, 0.12);
    };
  },
  shimmer(take) {
    const [breath, chimes] = [bandNoise(take, 1), glitter(take)];
    return (time) => 0.25 * chimes(time) + breath(6000) * swell(time, 0.08, 0.25);
  },
  async riser() {
    const [cymbal, noise] = [await sample('drum_cymbal_soft'), bandNoise(1, 1)];
    return (time) =>
      (cymbal[framesOf(Math.abs(time) + 0.03)] ?? 0) * swell(time, 0.6, 1) +
      0.25 * noise(900 + 4500 * swell(time, 0.5, 0.2)) * swell(time, 0.3, 0.06);
  },
};

export async function renderEffect(id: EffectId, take: number): Promise<Stereo> {
  const [peak, seconds] = [EFFECTS[id].peakMs / 1000, EFFECTS[id].lengthMs / 1000];
  const sound = await SOUNDS[id](take);
  const dry = wave(seconds, (time) => sound(time - peak) * Math.min(1, peak ? (3 * time) / peak : 1));
  const wet = await processed([dry, dry], seconds, { room: 0.35, pan: 0.15 * (take - 1) }, 1, seconds - peak);
  const from = framesOf(Math.max(0, peak - 0.1));
  const gain = gainTo(REEL_LUFS, wet, from, from + framesOf(0.25));
  return shaped(wet, (one, time) => rounded(gain * one) * Math.min(1, Math.max(0, seconds - 0.03 - time) / 0.1));
}
