import { ease, group, type Op, progress, text, type VideoColors, withAlpha } from '@/features/drawing';
import { isChosen } from '@/features/project';
import { clamp } from '@/utils';
import { animationById } from '../animations';
import { textOf } from '../content';
import { holdMsOf } from '../reading';
import type { PlacedWord, TextBlock, Word } from '../text';
import type { Actor, SceneContext } from '../types';
import { flowOf, unionOf } from './geometry';
import { MARKS, underlineIn } from './marks';
import { AHEAD_MS, entranceAt, latestOf, OPENED_MS, OPENING_MS, whenNamed } from './timing';

const GROUP_MS = 450;
const LONGEST_WAIT_MS = 430;
const MARK_MS = 380;
/** The transition takes about this much of a scene's end. */
const LEAVING_MS = 300;

export interface RevealOptions {
  atMs?: number;
  /** One colour for every word, and no effect: for text on a fill. Words that the user stressed are underlined in it. */
  color?: string;
  /** The words come as one group, also when the voice says them slowly. */
  atOnce?: boolean;
  /** In place of the scene's entrance. */
  animation?: string;
}

/** Words follow the voice when it is saying them now. Otherwise they come as a group, and can be read at once. */
function entrances(context: SceneContext, words: readonly Word[], atMs: number, atOnce = false): number[] {
  const heard = words.filter((word) => word.spoken);
  const follows = !atOnce && heard.length >= 0.6 * words.length && heard[0]!.spoken!.startMs < atMs + 750;
  const stepMs = Math.min(0.17 * context.enterMs, Math.min(GROUP_MS, 0.2 * context.durationMs) / words.length);
  const readByMs = context.durationMs - context.enterMs - holdMsOf(textOf(words)) - LEAVING_MS;
  const byMs = Math.min(atMs + 1300, latestOf(context), readByMs);
  let lastMs = atMs;
  return words.map((word, index) => {
    if (index === 0) return atMs;
    const wantedMs = follows && word.spoken ? word.spoken.startMs - AHEAD_MS : 0;
    return (lastMs = Math.max(lastMs + stepMs, Math.min(wantedMs, lastMs + LONGEST_WAIT_MS, byMs)));
  });
}

export function drawWord({ runs, baseline }: PlacedWord, look: Parameters<typeof text>[4], shift = 0): Op[] {
  return runs.map((run) => text(run.text, run.font, run.x + shift, baseline + shift, { ...look, source: run.source }));
}

/** What lies under a headline's letters in the style's ink. */
function underlay(word: PlacedWord, ink: SceneContext['style']['ink'], colors: VideoColors): Op[] {
  const { size } = word;
  if (ink === 'glow' && colors.dark) {
    return drawWord(word, {
      fill: withAlpha(colors.accentMark, word.word.stressed ? 0.5 : 0.62),
      blur: Math.min(16, size * 0.11),
    });
  }
  if (ink !== 'extruded' || size < 90) return [];
  const fill = word.word.stressed && !colors.dark ? colors.fg : colors.accentMark;
  return [
    ...drawWord(word, { fill }, size * 0.055),
    ...drawWord(word, { outline: { color: colors.bg, width: size * 0.04 } }),
  ];
}

/** Runs of stressed words on one line. */
function stressedRuns(words: readonly PlacedWord[]): PlacedWord[][] {
  const runs: PlacedWord[][] = [];
  words.forEach((placed, index) => {
    const before = words[index - 1];
    if (!placed.word.stressed) return;
    if (before?.word.stressed && before.line === placed.line) runs[runs.length - 1]!.push(placed);
    else runs.push([placed]);
  });
  return runs;
}

/** Brings a block in and out word by word, the scene's way, and marks its stressed words as they are said. */
export function reveal(context: SceneContext, block: TextBlock, options: RevealOptions = {}): Actor {
  if (block.words.length === 0) return () => null;
  const { colors, style, scene } = context;
  const { atMs: askedMs = OPENING_MS, color } = options;
  const atMs = entranceAt(context, askedMs);
  const [enter, exit] = [animationById(options.animation ?? scene.animationIn), animationById(scene.animationOut)];
  const enterMs = context.enterMs * enter.pace;
  const flow = flowOf(context);
  const startsMs = entrances(
    context,
    block.words.map(({ word }) => word),
    atMs,
    options.atOnce,
  );
  context.entrancesMs.push(...startsMs);
  const isHeadline = !color && block.face === 'display';
  const mark =
    color && isChosen(scene, 'emphasisWords')
      ? underlineIn(color)
      : MARKS[isHeadline && block.marked ? style.mark : 'color'];

  const words = block.words.map((placed, index) => {
    const fill = color ?? (placed.word.stressed && !mark.covers ? colors.accentText : colors.fg);
    const under = isHeadline ? underlay(placed, style.ink, colors) : [];
    return {
      box: placed.box,
      letters: placed.word.text.length,
      startMs: startsMs[index]!,
      op: group([...under, ...drawWord(placed, { fill })]),
    };
  });
  const marks = stressedRuns(block.words).flatMap((run) => {
    const shownMs = Math.max(OPENED_MS, startsMs[block.words.indexOf(run[run.length - 1]!)]! + 0.45 * enterMs);
    const draw = mark.prepare?.(
      { ...run[0]!, box: unionOf(run.map(({ box }) => box)) },
      context,
      run.flatMap((word) => drawWord(word, { fill: colors.onLabel })),
    );
    const stressed = run.map(({ word }) => word);
    const namedMs = whenNamed(context, stressed, shownMs, atMs + 2200);
    return draw ? [{ draw, startMs: atMs < askedMs ? atMs : Math.max(shownMs, namedMs) }] : [];
  });
  const settledMs = Math.max(
    startsMs[startsMs.length - 1]! + enterMs,
    ...marks.map(({ startMs }) => startMs + MARK_MS),
  );

  function draw(timeMs: number, leaving: number): Op {
    const ops: Op[] = [];
    words.forEach(({ op, box, letters, startMs }, index) => {
      const gone = clamp(1.4 * leaving - (0.4 * index) / words.length, 0, 1);
      if (timeMs < startMs || gone === 1) return;
      const entered = progress(timeMs, startMs, enterMs);
      const moved =
        gone > 0
          ? exit.draw(op, { away: gone * gone, way: -1, flow, box, letters })
          : entered < 1
            ? enter.draw(op, { away: 1 - enter.ease(entered), way: 1, flow, box, letters })
            : op;
      if (moved) ops.push(moved);
    });
    for (const { draw: drawMark, startMs } of marks) {
      const drawn = ease.gentle(progress(timeMs, startMs, MARK_MS)) * Math.max(0, 1 - 3 * leaving);
      if (drawn > 0) ops[mark.covers ? 'push' : 'unshift'](drawMark(drawn));
    }
    return group(ops);
  }

  const settled = draw(settledMs, 0);
  return (timeMs) => {
    const leaving = context.leaving(timeMs);
    return timeMs < atMs ? null : timeMs >= settledMs && leaving === 0 ? settled : draw(timeMs, leaving);
  };
}
