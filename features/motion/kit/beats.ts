import { ease, group, type Op, pose, progress } from '@/features/drawing';
import type { SceneContext } from '../types';
import { placed } from './appear';
import { polar } from './geometry';
import { times } from './shapes';

const ORIGIN = { x: 0, y: 0 };
const THROWN = 5;

/** On each beat, a picture of that size around (0, 0) swells and throws off a few of the style's motifs. */
export function onTheBeat(context: SceneContext, picture: (timeMs: number) => Op, size: number, motifs: readonly Op[]) {
  const { tilt } = context.style;
  const lengthMs = 450 + context.enterMs;
  const { beatsMs } = context;
  return (timeMs: number): Op => {
    const beat = beatsMs.findIndex((beatMs) => timeMs >= beatMs && timeMs < beatMs + lengthMs);
    if (beat < 0) return picture(timeMs);
    const share = progress(timeMs, beatsMs[beat]!, lengthMs);
    const swell = Math.sin(Math.PI * ease.gentle(share));
    const thrown = times(THROWN, (index) => {
      const at = polar(ORIGIN, size * (0.3 + 0.34 * ease.enter(share)), (360 * index) / THROWN + 40 * beat - 60);
      const radius = size * (index % 2 ? 0.05 : 0.075) * (1 - share ** 3);
      return placed([motifs[index % motifs.length]!], at, radius, 14 * tilt * share);
    });
    const transform = pose({
      scale: 1 + (0.05 + 0.012 * tilt) * swell,
      rotate: (beat % 2 ? 1.4 : -1.4) * tilt * swell,
    });
    return group([...thrown, group([picture(timeMs)], { transform })]);
  };
}
