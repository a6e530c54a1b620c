import { group, image, mix, type Op, path, pose, rect, type Rect } from '@/features/drawing';
import type { Asset } from '@/features/project';
import { clamp } from '@/utils';
import { around, beatsBetween, centerOf, filled, flowOf, lined, passed, shadow, times, toAndFro } from '../kit';
import type { Device } from '../mockups';
import type { SceneContext } from '../types';

const SWIPE_MS = 480;
const MOVE_MS = 750;
/** A swipe moves this far to fall on a word. */
const SNAP_MS = 300;
const CLOSE_UP = 1.5;
const DEVICE = { body: '#17171B', edge: '#55555E', details: '#08080A' };

type Screen = (timeMs: number) => Op;

export const overScreens = () => ({ '9:16': 0.45, '4:5': 0.34, '1:1': 0.36 });

/** Width over height of the device whose screen holds the first screenshot whole, within what the mockup can be. */
export function ratioOf(
  { screenshots }: SceneContext,
  shapeOf: (box: Rect) => Device,
  least: number,
  most: number,
): number {
  const { width, height } = screenshots[0]!;
  const ratio = clamp(width / height, least, most);
  const { screenBox } = shapeOf({ x: 0, y: 0, width: ratio, height: 1 });
  return ratio / (screenBox.width / ratio + 1 - screenBox.height);
}

/** When each screenshot gives way to the next: evenly, and on a word where one is near. */
function swipesOf({ screenshots, durationMs, content }: SceneContext): number[] {
  return times(screenshots.length - 1, (index) => {
    const evenMs = ((index + 1) * durationMs) / screenshots.length;
    const reachMs = Math.min(SNAP_MS, (0.15 * durationMs) / screenshots.length);
    return (
      content.spoken.find(({ spoken }) => Math.abs(spoken!.startMs - evenMs) <= reachMs)?.spoken!.startMs ?? evenMs
    );
  });
}

/** Which screenshot has its turn, as a number that glides from one whole value to the next. */
export function turnsOf(context: SceneContext): (timeMs: number) => number {
  const swipesMs = swipesOf(context);
  const swipeMs = Math.min(SWIPE_MS, (0.6 * context.durationMs) / context.screenshots.length);
  return (timeMs) => passed(swipesMs, timeMs, swipeMs);
}

/**
 * It covers the screen, never stretched. On words of the voice it scrolls until all of it has been seen, and then
 * closes in on its upper half, draws back, and closes in on its lower half.
 */
function screenshot(
  context: SceneContext,
  { localUri, width, height }: Asset,
  box: Rect,
  fromMs: number,
  toMs: number,
): Screen {
  const scale = Math.max(box.width / width, box.height / height);
  const picture = [image(localUri, { x: box.x, y: box.y, width: width * scale, height: height * scale })];
  const [hiddenX, hiddenY] = [width * scale - box.width, height * scale - box.height];
  const screens = Math.max(hiddenX / box.width, hiddenY / box.height);
  const beatsMs = beatsBetween({ ...context, durationMs: toMs }, [fromMs]).filter((ms) => ms > fromMs);
  const scrolls = screens < 0.02 ? 0 : clamp(Math.ceil(screens), 1, Math.max(1, beatsMs.length));
  const movesMs = beatsMs.length < scrolls ? [mix(fromMs, toMs, 0.45)] : beatsMs;
  const moveMs = Math.min(MOVE_MS * clamp(screens / Math.max(1, scrolls), 1, 1.6), 0.4 * (toMs - fromMs));
  return (timeMs) => {
    const moves = passed(movesMs, timeMs, moveMs);
    const scrolled = scrolls && Math.min(1, moves / scrolls);
    const looks = Math.max(0, moves - scrolls);
    const closer = pose({
      scale: mix(1, CLOSE_UP, toAndFro(looks)),
      originX: box.x + (context.rtl ? 0.9 : 0.1) * box.width,
      originY: box.y + (looks % 4 < 2 ? 0.1 : 0.9) * box.height,
    });
    return group([group(picture, { transform: pose({ x: -hiddenX * scrolled, y: -hiddenY * scrolled }) })], {
      transform: closer,
    });
  };
}

/** The scene's screenshot of that number, in a loop. */
export function screenOf(context: SceneContext, box: Rect, index: number): Screen {
  const { screenshots, durationMs } = context;
  const spansMs = [0, ...swipesOf(context), durationMs];
  // One that only waits behind the others never has its turn.
  const [fromMs = durationMs, toMs = durationMs + 1] = [spansMs[index], spansMs[index + 1]];
  return screenshot(context, screenshots[index % screenshots.length]!, box, fromMs, toMs);
}

/** All of the scene's screenshots, swiped through on one screen. */
export function swiped(context: SceneContext, box: Rect): Screen {
  const screens = context.screenshots.map((_, index) => screenOf(context, box, index));
  const turnAt = turnsOf(context);
  return (timeMs) => {
    const turn = turnAt(timeMs);
    if (Number.isInteger(turn)) return screens[turn]!(timeMs);
    return group(
      [Math.floor(turn), Math.ceil(turn)].map((index) =>
        group([screens[index]!(timeMs)], {
          transform: pose({ x: (index - turn) * box.width * flowOf(context) }),
          clip: rect(box),
        }),
      ),
    );
  };
}

/** A screen in its device, with a shadow. */
export function framed(
  { colors }: SceneContext,
  shapeOf: (box: Rect) => Device,
  box: Rect,
  screenIn: (box: Rect) => Screen,
  isPhone = false,
): Screen {
  const { body, screen, details, screenBox, radius } = shapeOf(box);
  const look = isPhone ? DEVICE : { body: colors.surface, edge: colors.line, details: colors.line };
  const behind = [
    shadow(box, radius, 60, colors.dark ? 0.4 : 0.13),
    filled(body, look.body),
    lined(body, look.edge, isPhone ? 5 : 3),
  ];
  const front = details ? [filled(details, look.details)] : [];
  const shown = screenIn(screenBox);
  const clip = path(screen);
  return (timeMs) => group([...behind, group([shown(timeMs)], { clip }), ...front]);
}

/** The largest box of that ratio that the room holds whole, toward its top. */
export function hung(room: Rect, ratio: number, mostWidth: number): Rect {
  const width = Math.min(mostWidth, ratio * room.height);
  const height = width / ratio;
  return around({ x: centerOf(room).x, y: room.y + height / 2 + 0.35 * (room.height - height) }, width, height);
}
