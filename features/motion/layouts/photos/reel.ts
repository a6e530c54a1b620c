/** Photos in a window, one after another. Each is cropped around its focus, and the camera moves toward that. */
import { ease, group, image, mix, type Op, progress, rect, type Rect, type Shape } from '@/features/drawing';
import type { Asset } from '@/features/project';
import { clamp } from '@/utils';
import { bottomOf, centerOf, OPENING_MS, passed, type Point, rightOf, toAndFro } from '../../kit';
import { grown } from '../../kit/marks';
import { isLeaning } from '../../text';
import type { SceneContext } from '../../types';

/** How far the camera goes in as a photo comes. A reframe goes as far again. */
const PUSH = { calm: 0.09, normal: 0.13, high: 0.17 };
const PUSH_MS = { calm: 2100, normal: 1700, high: 1200 };
/** A photo that is already enlarged this much gets half the move, since it would only go softer. */
const SOFT = 1.8;
/** A change of photo waits at most this long for a word of the voice. */
const TO_A_WORD_MS = 350;

/** Where the whole photo lies when it covers the window, with its focus as near to `aim` as that allows. */
export function covering({ width, height, focus }: Asset, window: Rect, aim: Point, zoom = 1): Rect {
  const scale = zoom * Math.max(window.width / width, window.height / height);
  const size = { width: scale * width, height: scale * height };
  return {
    x: clamp(aim.x - (focus?.x ?? 0.5) * size.width, rightOf(window) - size.width, window.x),
    y: clamp(aim.y - (focus?.y ?? 0.5) * size.height, bottomOf(window) - size.height, window.y),
    ...size,
  };
}

/** When each of so many photos comes: at even steps, and on a word where one is near. */
export function turnsOf({ durationMs, content }: SceneContext, count: number): number[] {
  const wordsMs = content.spoken.filter((word) => !isLeaning(word)).map(({ spoken }) => spoken!.startMs);
  const reachMs = Math.min(TO_A_WORD_MS, (0.2 * durationMs) / count);
  return Array.from({ length: count }, (_, index) => {
    const dueMs = (index * durationMs) / count;
    return index === 0 ? OPENING_MS : (wordsMs.find((ms) => Math.abs(ms - dueMs) <= reachMs) ?? dueMs);
  });
}

export interface Showing {
  photos: readonly Asset[];
  window: Rect;
  outline?: Shape;
  aim?: Point;
  turnsMs: readonly number[];
  /** On each of these the camera goes closer, or back. */
  beatsMs: readonly number[];
}

export interface Reel {
  draw(timeMs: number): Op;
  /** Each photo at its widest and at its closest. Whatever is drawn lies between the two. */
  views: { photo: Asset; wide: Rect; close: Rect }[];
}

export function reelOf(context: SceneContext, showing: Showing): Reel {
  const { photos, window, outline = rect(window), aim = centerOf(window), turnsMs, beatsMs } = showing;
  const { energy } = context.scene;
  const changeMs = 200 + 0.6 * context.enterMs;
  const views = photos.map((photo, index) => {
    const startMs = turnsMs[index]!;
    const ownBeatsMs = beatsMs.filter((ms) => ms > startMs && ms < (turnsMs[index + 1] ?? Infinity));
    const wide = covering(photo, window, aim);
    const steps = ownBeatsMs.length > 0 ? 2 : 1;
    const push = PUSH[energy] * (wide.width > SOFT * photo.width ? 0.5 : 1);
    return { photo, wide, close: covering(photo, window, aim, 1 + steps * push), startMs, ownBeatsMs, steps };
  });

  function photoAt(index: number, timeMs: number, opacity = 1): Op {
    const { photo, wide, close, startMs, ownBeatsMs, steps } = views[index]!;
    const arrived = Math.sin(
      (Math.PI / 2) * progress(timeMs, index > 0 ? startMs - changeMs / 2 : startMs, PUSH_MS[energy]),
    );
    const near = Math.min(1, (arrived + toAndFro(passed(ownBeatsMs, timeMs, 500 + context.enterMs))) / steps);
    const side = (name: keyof Rect) => mix(wide[name], close[name], near);
    return image(photo.localUri, { x: side('x'), y: side('y'), width: side('width'), height: side('height') }, opacity);
  }

  function draw(timeMs: number): Op {
    const index = Math.max(0, views.filter(({ startMs }) => timeMs >= startMs - changeMs / 2).length - 1);
    const come = index === 0 ? 1 : ease.smooth(progress(timeMs, views[index]!.startMs - changeMs / 2, changeMs));
    if (come === 1) return group([photoAt(index, timeMs)], { clip: outline });
    const next =
      context.style.tilt > 0 && energy !== 'calm'
        ? group([photoAt(index, timeMs)], { clip: rect(grown(window, come, !context.rtl)) })
        : photoAt(index, timeMs, come);
    return group([photoAt(index - 1, timeMs), next], { clip: outline });
  }
  return { draw, views };
}
