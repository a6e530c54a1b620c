import { converter } from 'culori';
import type { LogoTraits } from '@/features/project';
import { sum } from '@/utils';
import { hexOfRgb } from './pixels';

export type Swatch = LogoTraits['colors'][number];

const toLab = converter('lab65');
/** ΔE76 within which pixels count as one ink, and within which they give it its exact value. */
const SAME_INK = 16;
const CORE = 5;
const MOST_BINS = 400;
const MOST_SWATCHES = 12;

interface Bin {
  weight: number;
  red: number;
  green: number;
  blue: number;
}

/** Counts weighted pixels, and names the inks among them by their commonest value, so that two never average into a third. */
export function createTally() {
  const bins = new Map<number, Bin>();
  return {
    add(red: number, green: number, blue: number, weight: number) {
      const key = ((red >> 3) << 10) | ((green >> 3) << 5) | (blue >> 3);
      let bin = bins.get(key);
      if (!bin) bins.set(key, (bin = { weight: 0, red: 0, green: 0, blue: 0 }));
      bin.weight += weight;
      bin.red += red * weight;
      bin.green += green * weight;
      bin.blue += blue * weight;
    },

    swatches(): Swatch[] {
      const all = [...bins.values()].sort((a, b) => b.weight - a.weight).slice(0, MOST_BINS);
      const total = sum(all.map((bin) => bin.weight));
      let left = all.map((bin) => {
        const unit = 255 * bin.weight;
        return { ...bin, ...toLab({ mode: 'rgb', r: bin.red / unit, g: bin.green / unit, b: bin.blue / unit }) };
      });
      const found: Swatch[] = [];
      while (left.length && found.length < MOST_SWATCHES) {
        const peak = left[0]!;
        const within = (reach: number) => (bin: typeof peak) =>
          Math.hypot(bin.l - peak.l, bin.a - peak.a, bin.b - peak.b) < reach;
        const core = left.filter(within(CORE));
        const mean = (channel: 'red' | 'green' | 'blue') =>
          sum(core.map((bin) => bin[channel])) / sum(core.map((bin) => bin.weight));
        const share = sum(left.filter(within(SAME_INK)).map((bin) => bin.weight)) / total;
        found.push({
          hex: hexOfRgb([mean('red'), mean('green'), mean('blue')]),
          share: Math.round(share * 1000) / 1000,
        });
        left = left.filter((bin) => !within(SAME_INK)(bin));
      }
      return found.filter((swatch) => swatch.share > 0).sort((a, b) => b.share - a.share);
    },
  };
}
