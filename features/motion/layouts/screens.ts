import { ease, group, image, type Op, path, pose, progress, rect, type Rect, shape } from '@/features/drawing';
import type { Asset } from '@/features/project';
import { clamp } from '@/utils';
import { around, centerOf, chip, filled, flowOf, inset, lined, rows, shadow, times } from '../kit';
import type { Device } from '../mockups';
import type { Layout, SceneContext } from '../types';
import { withLead } from './parts';

const SWIPE_MS = 480;
const DEVICE = { body: '#17171B', edge: '#55555E', details: '#08080A' };

type Screen = (timeMs: number) => Op;

export const overScreens: Layout['wordsShare'] = () => ({ '9:16': 0.45, '4:5': 0.34, '1:1': 0.36 });

/** Width over height, within what the mockup can hold. */
export const ratioOf = (asset: Asset | undefined, least: number, most: number, usual: number): number =>
  asset ? clamp(asset.width / asset.height, least, most) : usual;

/** It covers the screen, never stretched. Then it scrolls or pans if there is more to see, and zooms if not. */
function screenshot({ localUri, width, height }: Asset, box: Rect, fromMs: number, lengthMs: number): Screen {
  const scale = Math.max(box.width / width, box.height / height);
  const picture = [image(localUri, { x: box.x, y: box.y, width: width * scale, height: height * scale })];
  const [hiddenX, hiddenY] = [width * scale - box.width, height * scale - box.height];
  const zooms = Math.max(hiddenX / box.width, hiddenY / box.height) < 0.12;
  return (timeMs) => {
    const moved = ease.sine(progress(timeMs, fromMs + 0.25 * lengthMs, 0.75 * lengthMs));
    const change = zooms
      ? { x: -hiddenX / 2, scale: 1 + 0.05 * moved, originX: centerOf(box).x, originY: box.y }
      : { x: -Math.min(hiddenX, 1.2 * box.width) * moved, y: -Math.min(hiddenY, 1.2 * box.height) * moved };
    return group(picture, { transform: pose(change) });
  };
}

/** With no screenshot: a wordless app, with the scene's icons. */
function sketch(context: SceneContext, box: Rect, index: number): Screen {
  const { colors, content } = context;
  const unit = Math.min(box.width, box.height * 0.75) / 100;
  const inside = inset({ ...box, y: box.y + 8 * unit, height: box.height - 8 * unit }, 7 * unit);
  const count = Math.max(1, Math.floor(inside.height / unit / 24) - 3);
  const [hero, ...items] = rows(inside, [3.2, ...times(count, () => 1)], 4 * unit);
  const still = [
    shape(rect(box), { fill: colors.surface }),
    shape(rect(hero!, 6 * unit), { fill: index % 2 ? colors.tints[0] : colors.accent }),
    ...items.flatMap((item, row) => {
      const [lead, rest] = withLead(context, item, item.height, 4 * unit);
      const bars = rows(inset(rest, 0, 0.2 * rest.height), [1.3, 1], 3 * unit).map(
        (bar, line) => withLead(context, bar, bar.width * (0.9 - 0.35 * line - 0.15 * (row % 2)), 0)[0],
      );
      return [
        shape(rect(lead, 5 * unit), { fill: colors.tints[row % 3]! }),
        ...bars.map((bar) => shape(rect(bar, bar.height / 2), { fill: colors.line })),
      ];
    }),
  ];
  const icon = content.icons[index % Math.max(1, content.icons.length)];
  const mark = chip(context, icon, 0.38 * Math.min(hero!.width, hero!.height), 200, colors.surface, colors.accentMark);
  return (timeMs) => group([...still, mark(timeMs, centerOf(hero!))]);
}

/** Which of several things has its turn, as a number that glides from one whole value to the next. */
export function turnAt({ durationMs }: SceneContext, count: number, timeMs: number): number {
  const eachMs = durationMs / count;
  const swipeMs = Math.min(SWIPE_MS, 0.6 * eachMs);
  const next = clamp(Math.round(timeMs / eachMs), 1, Math.max(1, count - 1));
  return count < 2 ? 0 : next - 1 + ease.smooth(progress(timeMs, next * eachMs - swipeMs / 2, swipeMs));
}

/** The scene's screenshot of that number, in a loop, or a sketch. */
export function screenOf(context: SceneContext, box: Rect, index: number): Screen {
  const { screenshots, durationMs } = context;
  const asset = screenshots[index % Math.max(1, screenshots.length)];
  const eachMs = durationMs / Math.max(1, screenshots.length);
  return asset ? screenshot(asset, box, index * eachMs, eachMs) : sketch(context, box, index);
}

/** All of the scene's screenshots, swiped through on one screen. */
export function swiped(context: SceneContext, box: Rect): Screen {
  const screens = times(Math.max(1, context.screenshots.length), (index) => screenOf(context, box, index));
  return (timeMs) => {
    const turn = turnAt(context, screens.length, timeMs);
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

/** A box of that ratio at the top of the room. It may run past the room's bottom by `overhang` of its own height. */
export function hung(room: Rect, ratio: number, mostWidth: number, overhang: number): Rect {
  const width = Math.min(mostWidth, (ratio * room.height) / (1 - overhang));
  const height = width / ratio;
  return around(
    { x: centerOf(room).x, y: room.y + height / 2 + Math.max(0, (room.height - height) * 0.3) },
    width,
    height,
  );
}
