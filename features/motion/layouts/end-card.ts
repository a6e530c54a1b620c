import { group, pose, translate } from '@/features/drawing';
import { clamp } from '@/utils';
import { appear, around, card, centerOf, columns, inset, isWide, OPENING_MS } from '../kit';
import { drawMark, markOf } from '../reveals/mark';
import type { Actor, Layout, SceneContext } from '../types';
import { closingCard } from './data/contact';
import { recalled } from './recalled';
import { heightOf, markFor, signOffOf, stacked, textTier, tiersBelow } from './sign-off';

const PADDING = 72;

function withRows(context: SceneContext): Actor[] {
  const { logo, colors } = context;
  const mark = logo && markOf(logo, colors, 330, { width: 640, height: 330 });
  const { actor, headBox } = closingCard(context, mark, OPENING_MS);
  if (!mark) return [actor];
  const at = centerOf(headBox);
  const placed = group(drawMark(mark), { transform: pose({ ...at, scale: headBox.width / mark.width }) });
  return [appear(context, placed, at, { from: { scale: 0.6 } }), actor];
}

/** The mark, the name, the line and the link on one card, all there within a second. */
export const endCard: Layout = {
  id: 'end-card',
  fullBleed: true,
  closing: true,
  data: ['contact'],
  moment: () => ({ kind: 'logo', atMs: 0 }),
  compose(context) {
    if (context.content.rows.length > 0) return withRows(context);
    const { area, colors } = context;
    const signOff = signOffOf(context);
    const { title, line } = signOff;
    const middle = centerOf(area);
    const isBeside =
      isWide(context) && title.length > 0 && (!context.logo || context.logo.width < 2 * context.logo.height);
    const inner = inset(around(middle, Math.min(area.width, isBeside ? 1520 : 1240), area.height - 20), PADDING);
    const [markRoom, column] = isBeside ? columns(inner, [1, 1.7], 64, context.rtl) : [inner, inner];
    const align = isBeside ? 'start' : 'center';
    const share = (part: number) => ({ ...column!, height: (isBeside ? 1.7 : 1) * part * inner.height });
    const tiers = [
      ...textTier(context, title, share(line.length ? 0.2 : 0.34), isBeside ? 0 : 60, {
        maxSize: isBeside ? 132 : 104,
        maxLines: line.length ? 2 : 3,
        align,
        unmarked: line.length > 0,
      }),
      ...tiersBelow(context, signOff, share(0.2), align),
    ];
    const room = {
      width: markRoom!.width,
      height: clamp(inner.height - (isBeside ? 0 : heightOf(tiers)), 0.15 * inner.height, 400),
    };
    const { mark, drawn } = markFor(context, isBeside ? 400 : 330, room, { ...colors, bg: colors.surface });

    const height = isBeside ? Math.max(mark.height, heightOf(tiers)) : mark.height + heightOf(tiers);
    const panel = around(middle, inner.width + 2 * PADDING, Math.min(area.height - 20, height + 2.8 * PADDING));
    const top = middle.y - (isBeside ? heightOf(tiers) : height) / 2;
    const at = isBeside ? centerOf(markRoom!) : { x: middle.x, y: top + mark.height / 2 };
    return [
      ...recalled(context, panel, 300, 1600),
      appear(context, card(context, panel), middle, { from: { y: 120, scale: 0.94 } }),
      appear(context, group([...drawMark(mark), ...drawn], { transform: translate(at.x, at.y) }), at, {
        atMs: OPENING_MS + 160,
        from: { scale: 0.6 },
      }),
      ...stacked(tiers, isBeside ? top : top + mark.height, (index) => OPENING_MS + 300 + 130 * index),
    ];
  },
};
