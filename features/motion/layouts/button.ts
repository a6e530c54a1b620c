import { ease, group, mix, pose, progress, rect, type Rect, shape } from '@/features/drawing';
import { textOf } from '../content';
import { iconNamed } from '../icons/icon';
import {
  appear,
  around,
  between,
  bottomOf,
  card,
  centerOf,
  emblem,
  filled,
  flowOf,
  glyph,
  inset,
  inTurn,
  isWide,
  lined,
  OPENING_MS,
  placed,
  reveal,
  scatter,
  settle,
  together,
  unionOf,
} from '../kit';
import type { Actor, Layout, SceneContext } from '../types';
import { endOf, shifted } from './parts';

const POINTER = 'M0 0V150L38 116L64 174L92 161L66 105H116Z';
const MOST_LETTERS = 26;
const PAD = 50;
const GAP = 64;

/** A pointer glides in and presses the button, which gives and sends out a ring. */
function pressed(context: SceneContext, button: Actor, box: Rect, radius: number, pressMs: number): Actor {
  const { colors } = context;
  const center = centerOf(box);
  const target = { x: endOf(context, box) - 34 * flowOf(context), y: bottomOf(box) - 30 };
  const pointer = [
    group([filled(POINTER, colors.fg), lined(POINTER, colors.bg, 9)], { transform: pose({ scaleX: flowOf(context) }) }),
  ];
  return (timeMs) => {
    const push = Math.sin(Math.PI * progress(timeMs, pressMs - 100, 280));
    const spread = settle(timeMs, pressMs, 1100);
    const away = 1 - ease.smooth(progress(timeMs, pressMs - 750, 650));
    const ring = shape(rect(inset(box, -70 * spread), radius + 70 * spread), {
      stroke: { color: colors.accentMark, width: 8 },
      opacity: spread > 0 ? 1 - spread : 0,
    });
    const op = button(timeMs);
    const at = { x: target.x + 200 * away * flowOf(context), y: target.y + 360 * away };
    return group([
      ring,
      group(op ? [op] : [], { transform: pose({ scale: 1 - 0.05 * push, originX: center.x, originY: center.y }) }),
      group([placed(pointer, at, mix(66, 56, push))], {
        opacity: Math.min(1, 3 * (1 - away)) * (1 - context.leaving(timeMs)),
      }),
    ]);
  };
}

/** The call to action as a button that gets pressed. */
export const button: Layout = {
  id: 'button',
  family: 'action',
  suits: ({ role }) => (role === 'end' ? 30 : 0),
  compose(context) {
    const { area, colors, content, style } = context;
    const last = content.clauses[content.clauses.length - 1] ?? [];
    const label = textOf(last).length <= MOST_LETTERS ? last : [];
    const lead = context.words.slice(0, label.length > 0 ? context.words.indexOf(label[0]!) : undefined);
    const inside = around(
      centerOf(area),
      Math.min(area.width, 1200) - 3 * PAD,
      (isWide(context) ? 0.3 : 0.24) * area.height,
    );
    const set = context.set(label, inside, { maxSize: isWide(context) ? 180 : 150, maxLines: 2, unmarked: true });
    const size = label.length > 0 ? inset(set.bounds, -1.5 * PAD, -PAD) : around(centerOf(area), 340, 150);

    const room = between(area, area.y, bottomOf(area) - size.height - GAP - 70);
    const words = context.set(lead, room, { valign: 'bottom', maxSize: 220 });
    const side = Math.min(room.height, isWide(context) ? 440 : 560);
    const above = lead.length > 0 ? words.bounds.height : side;
    const lift = (room.height - above) / 2;
    const box = { ...size, y: bottomOf(room) - lift + GAP };
    const center = centerOf(box);
    const atMs = inTurn(context, [lead, label], OPENING_MS, 300, lead.length > 0 ? 1100 : 300)[1]!;
    const radius = style.radius > 20 ? Math.min(110, box.height / 2) : style.radius;
    const arrow = glyph(context, iconNamed('arrow-right'), 100, colors.onLabel, atMs, 2.4);
    const inscription: Actor =
      label.length > 0
        ? reveal(context, shifted(set, 0, box.y - size.y), { atMs, color: colors.onLabel, atOnce: true })
        : (timeMs) => placed([arrow(timeMs)], center, 100, context.rtl ? 180 : 0);
    const face = appear(context, together([card(context, box, colors.label, radius), inscription]), center, {
      atMs,
      from: { scale: 0.4 },
    });
    const picture = around({ x: center.x, y: box.y - GAP - side / 2 }, side);
    const block = shifted(words, 0, -lift);
    return [
      ...scatter(context, [unionOf([lead.length > 0 ? block.bounds : picture, inset(box, -40)])], 5),
      lead.length > 0 ? reveal(context, block) : emblem(context, centerOf(picture), side / 2),
      pressed(context, face, box, radius, Math.min(atMs + 1100, 0.72 * context.durationMs)),
    ];
  },
};
