import { blend, ease, group, pose, progress, type Rect } from '@/features/drawing';
import { clamp } from '@/utils';
import type { Content } from '../content';
import { FRAMES } from '../frame';
import { iconNamed } from '../icons/icon';
import {
  appear,
  around,
  between,
  bottomOf,
  centerOf,
  chip,
  columns,
  contained,
  cutOut,
  filled,
  inset,
  inTurn,
  isTall,
  isWide,
  leadPicture,
  OPENING_MS,
  pin,
  placed,
  playAll,
  type Point,
  reveal,
  rightOf,
  scatter,
  spotsAround,
  UNCOVERED_MS,
  whenPinned,
} from '../kit';
import type { SetOptions, TextBlock, Word } from '../text';
import type { Actor, Layout, SceneContext } from '../types';

/** In 9:16 a picture may reach this far up, above where words may go. */
const TALL_PICTURE_TOP = 130;
const GARNISH_RADII = [370, 170];

export const isShort = ({ headline, equates }: Content, most: number): boolean =>
  !equates && headline.length > 0 && headline.length <= most;

export function shifted(block: TextBlock, dx: number, dy: number): TextBlock {
  const move = (box: Rect) => ({ ...box, x: box.x + dx, y: box.y + dy });
  return {
    ...block,
    bounds: move(block.bounds),
    lines: block.lines.map(move),
    words: block.words.map((word) => ({
      ...word,
      box: move(word.box),
      baseline: word.baseline + dy,
      runs: word.runs.map((run) => ({ ...run, x: run.x + dx })),
    })),
  };
}

/** Long headlines take more of the room than their usual share. */
export const textShare = ({ scene }: SceneContext, usual: number): number =>
  clamp(usual + (scene.text.length - 36) / 300, usual, 0.7);

export interface Pairing {
  block: TextBlock;
  picture: Rect;
}

function sideBySide(context: SceneContext, textFirst: boolean): Pairing {
  const [text, picture] = columns(context.area, [1.25, 1], 0.055 * context.area.width, context.rtl === textFirst);
  return {
    block: context.set(context.words, inset(text!, 0, 40), { align: 'start', maxSize: 220 }),
    picture: picture!,
  };
}

/** The headline under a square picture, both centred as one. Side by side in 16:9. */
export function underPicture(context: SceneContext): Pairing {
  const { area } = context;
  const share = isTall(context) ? 0.42 : 0.4;
  if (isWide(context)) {
    const { block, picture } = sideBySide(context, context.random.next() < 0.5);
    return { block, picture: contained(picture) };
  }
  const box = between(area, bottomOf(area) - area.height * textShare(context, share), bottomOf(area));
  const block = context.set(context.words, box, { valign: 'bottom', maxSize: 200 });
  const room = between(area, isTall(context) ? TALL_PICTURE_TOP : area.y - 14, block.bounds.y - 56);
  const side = Math.min(room.height, 0.86 * area.width);
  const spare = (room.height - side) / 2;
  return {
    block: shifted(block, 0, -spare),
    picture: contained(between(room, room.y + spare, bottomOf(room) - spare)),
  };
}

/** For words that keep to the top: the headline and its captions, and all of the frame under them. */
export function overFoot(context: SceneContext, options: SetOptions): Pairing {
  const { area, captionBand, height } = context;
  const block = context.set(context.words, area, { valign: captionBand ? 'bottom' : 'middle', ...options });
  return {
    block,
    picture: between(area, captionBand ? bottomOf(captionBand) + 20 : bottomOf(block.bounds) + 70, height),
  };
}

/** The headline over a picture that runs to the frame's bottom edge. */
export function overWidePicture(context: SceneContext): Pairing {
  if (!isWide(context)) return overFoot(context, { maxSize: isTall(context) ? 190 : 150 });
  const { area, height } = context;
  const box = { ...area, height: FRAMES[context.aspect].safe.height * textShare(context, 0.18) };
  const block = context.set(context.words, box, { valign: 'top', maxSize: 150 });
  return { block, picture: between(area, bottomOf(block.bounds) + 66, height) };
}

/** The same, but side by side in 16:9. */
export function overPicture(context: SceneContext, isBeside = isWide(context)): Pairing {
  if (!isBeside) return overWidePicture(context);
  const { block, picture } = sideBySide(context, true);
  return { block, picture: between(picture, 70, context.height - 70) };
}

/** A list's title, and the room that it leaves. */
export function titled(context: SceneContext, share = 0.3): { title: Actor; room: Rect; firstMs: number } {
  const { area, content } = context;
  const { title, items } = content.list;
  const box = { ...area, height: area.height * textShare(context, share) };
  const block = context.set(title, box, { valign: 'top', maxSize: 150, align: isWide(context) ? 'center' : 'start' });
  if (title.length === 0) return { title: () => null, room: area, firstMs: OPENING_MS };
  const firstMs = inTurn(context, [title, ...items], OPENING_MS)[1]!;
  return { title: reveal(context, block), room: between(area, bottomOf(block.bounds) + 56, bottomOf(area)), firstMs };
}

/** What stands before an item of the list: its picture, or a tick when some items have none. */
export function bullet(context: SceneContext, index: number, center: Point, radius: number, atMs: number): Actor {
  const icon = context.content.itemIcons?.[index];
  const picture = icon && cutOut(context, icon, atMs);
  const tick = chip(context, iconNamed('check'), radius, atMs);
  return appear(
    context,
    (timeMs) => (picture ? placed(picture(timeMs), center, 1.12 * radius) : tick(timeMs, center)),
    center,
    { atMs },
  );
}

/** Sets each group in its box, all at the size of the one that needs to be smallest. */
export function setAlike(
  context: SceneContext,
  groups: readonly (readonly Word[])[],
  boxes: readonly Rect[],
  options: SetOptions,
): TextBlock[] {
  const setAll = (maxSize?: number) =>
    groups.map((words, index) => context.set(words, boxes[index]!, { unmarked: true, ...options, maxSize }));
  return setAll(Math.min(...setAll(options.maxSize).map(({ size }) => size || Infinity)));
}

/** A slice at the side where reading starts, and the rest. */
export function withLead(context: SceneContext, box: Rect, width: number, gap: number): [lead: Rect, rest: Rect] {
  const [lead, rest] = columns(box, [width, box.width - width - gap], gap, context.rtl);
  return [lead!, rest!];
}

export const startOf = (context: SceneContext, box: Rect): number => (context.rtl ? rightOf(box) : box.x);
export const endOf = (context: SceneContext, box: Rect): number => (context.rtl ? box.x : rightOf(box));

/** On a cover, the picture under the words starts large enough to fill the captions' room, and draws back for them. */
export function drawingBack(context: SceneContext, picture: Actor, x = context.width / 2): Actor {
  if (!context.isCover || !context.isOverPicture || !context.captionBand) return picture;
  const extra = (0.8 * context.captionBand.height) / (context.height - bottomOf(context.captionBand));
  return (timeMs) => {
    const scale = 1 + extra * (1 - ease.gentle(progress(timeMs, 0, 2.2 * UNCOVERED_MS)));
    return group(playAll([picture], timeMs), { transform: pose({ scale, originX: x, originY: context.height }) });
  };
}

/** The `wordsShare` of a layout with a garnish. */
export const besideGarnish: NonNullable<Layout['wordsShare']> = ({ icons }) =>
  icons.length > 0 ? { '9:16': 0.8, '4:5': 0.69, '16:9': 0.66 } : {};

/** The `wordsShare` of a list: a short one whose items have no pictures leaves room for the scene's. */
export const overListGarnish: Layout['wordsShare'] = ({ icons, itemIcons, list }) =>
  icons.length > 0 && !itemIcons && list.title.length === 0 && [2, 3].includes(list.items.length)
    ? { '9:16': 0.86 }
    : {};

/** For a layout made of type: the scene's pictures, as large as the room around the words allows, and motifs. */
export function garnish(context: SceneContext, avoid: readonly Rect[], motifs: number): Actor[] {
  const { icons } = context.content;
  const spots = spotsAround(
    context,
    avoid,
    GARNISH_RADII.slice(0, Math.min(icons.length, context.scene.energy === 'calm' || context.style.tilt < 2 ? 1 : 2)),
  );
  return [
    ...scatter(context, [...avoid, ...spots.map((spot) => around(spot, 2 * spot.radius))], motifs),
    ...spots.map((spot, rank) => {
      if (rank > 0) return pin(context, icons[rank]!, spot, spot.radius, whenPinned(context, icons[rank]!, 700));
      const { dark, bg, accentMark, tints } = context.colors;
      const plate = [filled(context.style.plate, dark ? blend(bg, accentMark, 0.17) : tints[0])];
      const picture = leadPicture(context, 160, accentMark, { keepsIcon: spots.length > 1 });
      const grounded: Actor = (timeMs) =>
        group([placed(plate, spot, spot.radius), placed([picture(timeMs)], spot, spot.radius)]);
      return drawingBack(
        context,
        appear(context, grounded, spot, { from: { scale: 0.4, y: 0.5 * spot.radius }, pace: 1.6 }),
        spot.x,
      );
    }),
  ];
}

/** The same columns, with that height about the same middle. */
export const squeezed = (box: Rect, height: number): Rect =>
  height >= box.height ? box : { ...box, y: centerOf(box).y - height / 2, height };
