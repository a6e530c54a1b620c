import { momentsOf } from '@/features/motion';
import { type Project, sceneStarts, type StyleId } from '@/features/project';
import { energyOf, styleOf } from './pieces';
import type { Placement } from './placement';
import { type EffectId, EFFECTS, effectStartMs } from './reel';

interface Palette {
  cut?: EffectId;
  price?: EffectId;
  logo: EffectId;
  /** Against the music. */
  db: number;
}

const PALETTES: Record<StyleId, Palette> = {
  bold: { cut: 'whoosh', price: 'till', logo: 'impact', db: 1 },
  minimal: { price: 'pop', logo: 'shimmer', db: -4 },
  elegant: { logo: 'shimmer', db: -5 },
  playful: { cut: 'pop', price: 'till', logo: 'shimmer', db: -1 },
  neon: { cut: 'whoosh', price: 'pop', logo: 'impact', db: 0 },
  corporate: { cut: 'air', price: 'pop', logo: 'shimmer', db: -3 },
  cinematic: { cut: 'air', logo: 'impact', db: 0 },
  retro: { cut: 'whoosh', price: 'till', logo: 'shimmer', db: -2 },
  editorial: { cut: 'air', price: 'pop', logo: 'shimmer', db: -4 },
  tech: { cut: 'whoosh', price: 'pop', logo: 'impact', db: -2 },
  organic: { logo: 'shimmer', db: -5 },
};

/** An effect lands a frame after its cause. */
const FRAME_MS = 33;
const LEAST_APART_MS = 1200;

export const placed = (id: EffectId, take: number, peakMs: number, db: number): Placement => ({
  atMs: peakMs - EFFECTS[id].peakMs,
  fromMs: effectStartMs(id, take),
  lengthMs: EFFECTS[id].lengthMs,
  fadeInMs: 0,
  fadeOutMs: 0,
  gain: 10 ** (db / 20),
});

/** The logo comes first, then prices and then cuts, and none crowds another. A calm video keeps only the logo's. */
export function effectsOf(project: Project): Placement[] {
  const { scenes, seed, soundEffects } = project;
  if (!soundEffects) return [];
  const { cut, price, logo, db } = PALETTES[styleOf(project)];
  const starts = sceneStarts(scenes);
  const causes: { id: EffectId; atMs: number }[] = [];
  const add = (id: EffectId | undefined, atMs: number) => {
    // What stands there from the first frame has no arrival.
    if (id && atMs > 0 && causes.every((other) => Math.abs(other.atMs - atMs) >= LEAST_APART_MS))
      causes.push({ id, atMs });
  };

  const isCalm = energyOf(project) === 'calm';
  const momentIn = momentsOf(project);
  const moments = starts.map((_, index) => momentIn(index));
  const addEach = (kind: string, id: EffectId | undefined) =>
    moments.forEach((moment, index) => moment?.kind === kind && add(id, starts[index]! + moment.atMs));
  addEach('logo', isCalm ? 'shimmer' : logo);
  if (!isCalm) {
    addEach('price', price);
    // A dissolve has no movement to make a sound.
    scenes.slice(0, -1).forEach(({ transitionId }, index) => {
      if (cut && transitionId !== 'fade') add(transitionId === 'glitch' ? 'static' : cut, starts[index + 1]!);
    });
  }
  return causes.map(({ id, atMs }, nth) => placed(id, Math.abs(Math.trunc(seed)) + nth, atMs + FRAME_MS, db));
}
