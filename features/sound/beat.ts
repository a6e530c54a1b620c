import { leastMs, readingMs, STEP_MS } from '@/features/plan';
import { isChosen, MAX_SCENE_MS, type Project, type Scene, sceneStarts, totalMs } from '@/features/project';
import { finalChordMs } from './landmarks';
import { BEAT_MS, pieceOf } from './pieces';

/** Half of the slowest beat, so that each cut has one within reach. */
const SHIFTS_MS = [0, -1, 1, -2, 2, -3, 3, -4, 4].map((steps) => steps * STEP_MS);
/** Against 1 for a cut that misses the beat. */
const COSTS = { offBeat: 0.7, step: 0.05 };

interface Way {
  cuts: number[];
  cost: number;
}

/** Tells whether the scene may be given a length. */
function roomOf(scene: Scene): (ms: number) => boolean {
  const { durationMs } = scene;
  if (isChosen(scene, 'durationMs')) return (ms) => ms === durationMs;
  const shortestMs = Math.min(durationMs, Math.max(leastMs(scene), readingMs(scene)));
  return (ms) => ms >= shortestMs && ms <= Math.max(durationMs, MAX_SCENE_MS);
}

/**
 * Moves the cuts onto the music's beats, where speech and reading leave room. The video's length stays, and so does
 * each that the user set.
 */
export function onTheBeat(project: Project): Project {
  const piece = pieceOf(project);
  const { scenes } = project;
  if (!piece || scenes.length < 2) return project;
  const beatMs = BEAT_MS[piece];
  const [starts, endMs, closing] = [sceneStarts(scenes), totalMs(scenes), scenes.length - 1];
  const mayLast = scenes.map(roomOf);
  const withCuts = (cuts: number[]): Project => ({
    ...project,
    scenes: scenes.map((scene, index) => ({ ...scene, durationMs: (cuts[index + 1] ?? endMs) - cuts[index]! })),
  });
  const cheapest = (ways: Way[]) => ways.sort((a, b) => a.cost - b.cost).slice(0, 1);

  // The beats are counted from the final chord, which moves with the last cut. So each place for that is tried.
  const [best] = cheapest(
    SHIFTS_MS.flatMap((closingShift) => {
      const lastCut = starts[closing]! + closingShift;
      if (!mayLast[closing]!(endMs - lastCut)) return [];
      const chordMs = finalChordMs(withCuts([...starts.slice(0, closing), lastCut]), piece);
      const missOf = (ms: number) =>
        (chordMs - ms) % beatMs === 0 ? 0 : (2 * (chordMs - ms)) % beatMs ? 1 : COSTS.offBeat;
      let ways: Way[] = [{ cuts: [0], cost: missOf(0) }];
      for (let index = 1; index <= closing; index++) {
        const earlier = ways;
        ways = (index === closing ? [closingShift] : SHIFTS_MS).flatMap((shift) => {
          const cut = starts[index]! + shift;
          const own = missOf(cut) + (COSTS.step * Math.abs(shift)) / STEP_MS;
          const open = earlier.filter(({ cuts }) => mayLast[index - 1]!(cut - cuts[index - 1]!));
          return cheapest(open).map(({ cuts, cost }) => ({ cuts: [...cuts, cut], cost: cost + own }));
        });
      }
      return ways;
    }),
  );
  return withCuts(best!.cuts);
}
