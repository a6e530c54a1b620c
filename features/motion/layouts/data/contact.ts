import type { Rect } from '@/features/drawing';
import { appear, around, centerOf, inset, isTall, isWide, OPENING_MS } from '../../kit';
import { detailsIn } from '../../text';
import type { Actor, Layout, SceneContext } from '../../types';
import { lineOf, nameOf, signOffOf } from '../sign-off';
import { entriesOf, type Entry } from './entries';
import { linesOf, onCard } from './lines';
import { across, type Cell, column, drawn, fitted, lettering, narrowed, nothing, type Part } from './pieces';
import { qrCodeOf } from './qr';

const QR = 300;
const HEAD_AREA = 56_000;

function codeOf(context: SceneContext, entries: readonly Entry[]): Part | null {
  const entry = entries.find(({ kind }) => kind === 'link');
  const code = entry && qrCodeOf(detailsIn(entry.words).find((detail) => detail.kind === 'link')?.url ?? entry.text);
  if (!code) return null;
  return drawn(QR, (box) => {
    const center = centerOf(box);
    const from = { scale: 0.6 };
    return [appear(context, code(around(center, QR), context.style.radius), center, { atMs: entry.atMs, from })];
  });
}

/** What stands at the head of the closing card. It is drawn by whoever brings it, in the box that it gets. */
export interface Head {
  width: number;
  height: number;
}

/** The closing card from `atMs` on: the name, the action, a row for each detail, and a QR code for the link. */
export function closingCard(context: SceneContext, head: Head | null, atMs: number): { actor: Actor; headBox: Rect } {
  const { area, colors, logo } = context;
  const entries = entriesOf(context, atMs + 200);
  const code = codeOf(context, entries);
  const isFull = entries.length > (isWide(context) ? 3 : 4);
  const { title, byline } = signOffOf(context);
  const line = lineOf(context);
  const isNamedInLine = line
    .map(({ key }) => key)
    .join('')
    .includes(
      nameOf(context)
        .map(({ key }) => key)
        .join(''),
    );
  // The head is the name itself where there is no logo.
  const name = head ? (logo ? [...title, ...byline] : []) : isNamedInLine ? [] : nameOf(context);
  let slot: Rect = { x: 0, y: 0, width: 0, height: 0 };
  const mark: Part = (width) => {
    // A wordmark and a round mark get about as much of the card.
    const share = HEAD_AREA * (isWide(context) ? 1.9 : 1) * (isFull ? 0.4 : 1);
    const scale = head ? Math.min(1, (0.9 * width) / head.width, Math.sqrt(share / (head.width * head.height))) : 0;
    const size = { width: scale * (head?.width ?? 0), height: scale * (head?.height ?? 0) };
    return { height: size.height, at: (box) => ((slot = around(centerOf(box), size.width, size.height)), []) };
  };
  const named = lettering(context, name, { size: 64, color: colors.accentText, atMs });
  const action = lettering(context, line, {
    face: 'display',
    size: isFull ? 92 : isWide(context) ? 132 : 112,
    lines: isWide(context) || line.length > 8 ? 4 : 2,
    atMs: atMs + 80,
  });
  const brand = column([column([mark, named], 26), action], 44);
  const lines = linesOf(context, entries, entries.length > 2 ? 60 : 76);
  const card = (part: Part) => onCard(context, part, { atMs: atMs + 160, sides: 40, ends: 36 });
  const under = (part: Part) => column([part, code ?? nothing], 36);
  const [start, end] = isFull ? [under(brand), card(lines)] : [brand, card(under(lines))];
  const beside = (first: Part, second: Cell, gap: number) => across(context, [{ part: first, share: 1 }, second], gap);
  const whole = isWide(context)
    ? beside(start, { part: narrowed(end), share: 1.2 }, 80)
    : code && (!isTall(context) || entries.length > 2)
      ? column([beside(brand, { part: code, width: QR }, 36), card(lines)], 48)
      : column([start, end], 52);
  const { actor, inFrame } = fitted(whole, inset(area, 8, 12), 1.1);
  return { actor, headBox: inFrame(slot) };
}

/** The closing card with no logo, for a video that ends on neither a reveal nor an end card. */
export const contact: Layout = {
  id: 'contact',
  family: 'data',
  data: ['contact'],
  compose: (context) => [closingCard(context, null, OPENING_MS).actor],
};
