import {
  ease,
  group,
  type Op,
  path,
  pose,
  progress,
  rect,
  type Rect,
  shape,
  type ShapeOp,
  withAlpha,
} from '@/features/drawing';
import { iconsFor } from '../icons/choose';
import { drawIcon, type Icon } from '../icons/icon';
import { illustrationOf } from '../icons/illustration';
import { keyOf } from '../text';
import type { Actor, Motif, SceneContext } from '../types';
import { appear, comingToRest, placed } from './appear';
import { onTheBeat } from './beats';
import { flowOf, inset, type Point } from './geometry';
import { gestureOf } from './gestures';
import { finished } from './illustration';
import { times } from './shapes';
import { entranceAt, OPENING_MS, whenNamed } from './timing';

export const DRAW_ON_MS = 700;
/** The least that a picture stays before the next one takes its place, and how long the change takes. */
const TURN_MS = 1100;
const SWAP_MS = 380;

export const filled = (d: string, fill: NonNullable<ShapeOp['fill']>, opacity = 1): Op =>
  shape(path(d), { fill, opacity });

export const lined = (d: string, color: string, width: number, drawn = 1): Op =>
  shape(path(d), { stroke: drawn < 1 ? { color, width, trim: [0, drawn] } : { color, width } });

export const drawMotif = ({ d, line }: Motif, color: string): Op => (line ? lined(d, color, line) : filled(d, color));

/** An icon that draws itself on around (0, 0). Words that picture nothing get the style's own motif. */
export function glyph(
  context: SceneContext,
  icon: Icon | undefined,
  size: number,
  color: string,
  atMs: number,
  weight = context.style.iconWeight,
): (timeMs: number) => Op {
  if (!icon) {
    const motif = [drawMotif(context.style.motifs[0]!, color)];
    const still = placed(motif, { x: 0, y: 0 }, 0.46 * size);
    return () => still;
  }
  const look = { x: 0, y: 0, size, color, weight };
  const whole = drawIcon(icon, look);
  const startMs = entranceAt(context, atMs);
  return (timeMs) => {
    const drawn = progress(timeMs, startMs, DRAW_ON_MS);
    return drawn === 1 ? whole : drawIcon(icon, { ...look, drawn: ease.gentle(drawn) });
  };
}

/** The thing's illustration, or else its icon in `color`, drawn on and then acting as the thing would. */
export function acting(
  context: SceneContext,
  icon: Icon | undefined,
  size: number,
  color: string,
  atMs: number,
): (timeMs: number) => Op {
  const illustration = icon && illustrationOf(icon);
  const picture = illustration && finished(illustration, context.finish);
  const startMs = entranceAt(context, atMs);
  const drawing = picture
    ? (timeMs: number) => picture(progress(timeMs, startMs, DRAW_ON_MS))
    : glyph(context, icon, 66, color, atMs);
  const gesture = gestureOf(icon);
  const zest = Math.min(1, 0.5 + context.style.tilt / 5) * (context.scene.energy === 'calm' ? 0.5 : 1);
  const transform = pose({ scale: size / 100 });
  const drawnMs = Math.max(0, startMs + DRAW_ON_MS);
  return (timeMs) => {
    const moved = group([drawing(timeMs)], { transform: pose(gesture(Math.max(0, timeMs - drawnMs), zest)) });
    return group([moved], { transform });
  };
}

/** When the voice names the thing that the icon shows. */
export function whenPictured(context: SceneContext, icon: Icon | undefined, earliestMs: number): number {
  const named = iconsFor(context.scene.voiceLine, context.project.language).find(({ name }) => name === icon?.name);
  const key = keyOf(named?.words.split(' ')[0] ?? '');
  return whenNamed(context, key ? context.content.spoken.filter((word) => word.key.endsWith(key)) : [], earliestMs);
}

/** The lead picture, which gives way for a moment to another thing as the voice names it. */
function relay(context: SceneContext, size: number, color: string): (timeMs: number) => Op {
  const [lead, ...others] = context.content.icons;
  const own = acting(context, lead, size, color, OPENING_MS);
  const guest = others.find((icon) => illustrationOf(icon) && whenPictured(context, icon, 0) >= TURN_MS);
  if (!guest || context.isCover) return own;
  const comesMs = whenPictured(context, guest, 0);
  const goesMs = comesMs + 2 * TURN_MS < context.durationMs ? comesMs + TURN_MS : Infinity;
  const visiting = acting(context, guest, size, color, comesMs - DRAW_ON_MS);
  const aside = (drawing: Op, away: number, way: number) =>
    away < 1 ? [group([drawing], { transform: pose({ x: 0.5 * size * away * way, scale: 1 - away }) })] : [];
  return (timeMs) => {
    const swapped = ease.smooth(progress(timeMs, comesMs, SWAP_MS)) - ease.smooth(progress(timeMs, goesMs, SWAP_MS));
    return group([
      ...aside(own(timeMs), swapped, -flowOf(context)),
      ...(swapped > 0 ? aside(visiting(timeMs), 1 - swapped, flowOf(context)) : []),
    ]);
  };
}

interface Lead {
  /** It leaves the other things that the voice names to the layout. */
  keepsIcon?: boolean;
  /** Of the motifs that it throws off. */
  sparks?: string;
}

/** The scene's main picture around (0, 0), moving with the voice. `color` is for one that is only a line icon. */
export function leadPicture(
  context: SceneContext,
  size: number,
  color: string,
  lead: Lead = {},
): (timeMs: number) => Op {
  const { keepsIcon, sparks = color } = lead;
  const picture = keepsIcon
    ? acting(context, context.content.icons[0], size, color, OPENING_MS)
    : relay(context, size, color);
  return onTheBeat(
    context,
    (timeMs) => group([picture(timeMs)], { subject: size }),
    size,
    context.style.motifs.map((motif) => drawMotif(motif, sparks)),
  );
}

/** The scene's main picture on the style's emblem. */
export function emblem(context: SceneContext, center: Point, radius: number, { keepsIcon = false } = {}): Actor {
  const { behind, iconColor, pictureSize } = context.style.emblem(context.colors);
  const drawing = leadPicture(context, pictureSize, iconColor, { keepsIcon, sparks: context.colors.fg });
  // A cover finds the emblem's own flourish under way.
  const startMs = Math.max(entranceAt(context, OPENING_MS), OPENING_MS - 700);
  const { tilt } = context.style;
  const holder = comingToRest(behind);
  const actor: Actor = (timeMs) => placed([...holder(timeMs - startMs), drawing(timeMs)], center, radius);
  const from = { scale: tilt > 0 ? 0.3 : 0.7, rotate: -8 * tilt * flowOf(context) };
  return appear(context, actor, center, { from, pace: 1.6 });
}

/** A small icon on the style's plate. */
export function chip(
  context: SceneContext,
  icon: Icon | undefined,
  radius: number,
  atMs: number,
  fill = context.colors.accent,
  ink = context.colors.onAccent,
) {
  const plate = filled(context.style.plate, fill);
  const drawing = glyph(
    context,
    icon,
    104,
    ink,
    atMs,
    Math.max(icon?.name === 'check' ? 3.2 : 1.9, context.style.iconWeight),
  );
  return (timeMs: number, center: Point): Op => placed([plate, drawing(timeMs)], center, radius);
}

/** A picture with nothing behind it, with a radius of 100. A line icon gets a plate. */
export function cutOut(context: SceneContext, icon: Icon, atMs: number): (timeMs: number) => Op[] {
  const { colors, style } = context;
  const plate = illustrationOf(icon) ? [] : [filled(style.plate, colors.fg)];
  const drawing = acting(context, icon, 180, colors.bg, atMs);
  return (timeMs) => [...plate, drawing(timeMs)];
}

/** A picture that is stuck on at that moment. */
export function pin(context: SceneContext, icon: Icon, { x, y }: Point, radius: number, atMs: number): Actor {
  const drawing = cutOut(context, icon, atMs);
  const lean = 1.6 * context.style.tilt * Math.sign(x - context.width / 2);
  const stuck: Actor = (timeMs) => placed(drawing(timeMs), { x, y }, radius, lean);
  return appear(
    context,
    stuck,
    { x, y },
    { atMs, from: { scale: 0.3, rotate: -6 * lean, y: 0.4 * radius }, pace: 1.6 },
  );
}

/** When a lesser picture comes: as the voice names it, with time left to see it. */
export const whenPinned = (context: SceneContext, icon: Icon, earliestMs: number): number =>
  Math.min(whenPictured(context, icon, earliestMs), 0.58 * context.durationMs);

/** A soft shadow from a few rounded boxes, which costs far less than a blur. */
export const shadow = (box: Rect, radius: number, depth: number, strength: number): Op =>
  group(
    times(5, (index) => {
      const spread = (depth * (index + 1) ** 1.5) / 11;
      return shape(rect(inset({ ...box, y: box.y + 0.7 * spread }, -0.7 * spread), radius + spread), {
        fill: withAlpha('#000000', strength / (4 + index)),
      });
    }),
  );

/** A panel in the style's manner. Text on the default fill takes the scene's own colours. */
export function card(
  { style, colors }: SceneContext,
  box: Rect,
  fill = colors.surface,
  radius = style.radius,
  outlineOf = (one: Rect) => rect(one, Math.min(radius, box.height / 2)),
): Op {
  const outline = outlineOf(box);
  const isPlain = fill === colors.surface;
  switch (style.card) {
    case 'flat':
      return shape(outline, isPlain ? { fill, stroke: { color: colors.line, width: 3 } } : { fill });
    case 'line':
      return shape(outline, { fill, stroke: { color: colors.accentMark, width: 3 } });
    case 'soft':
      return group([
        shadow(box, Math.min(radius, box.height / 2), 34, colors.dark ? 0.3 : 0.09),
        shape(outline, { fill }),
      ]);
    case 'sticker':
      return group([
        shape(outlineOf({ ...box, x: box.x + 12, y: box.y + 14 }), { fill: colors.fg }),
        shape(outline, { fill, stroke: { color: colors.fg, width: 6 } }),
      ]);
  }
}
