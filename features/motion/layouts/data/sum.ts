import { appear, centerOf, lined } from '../../kit';
import type { Layout } from '../../types';
import { entriesOf, sorted } from './entries';
import { labelled, leadInks, onCard } from './lines';
import { column, drawn, nothing } from './pieces';
import { notesOf, sheet } from './sheet';

/** A worked sum, line by line as the voice gets there, down to its result. */
export const sum: Layout = {
  id: 'sum',
  family: 'data',
  data: ['sum'],
  compose(context) {
    const [lines, others] = sorted(entriesOf(context), 'formula', 'figure');
    const { fill, ink } = leadInks(context);
    const arrow = (atMs: number) =>
      drawn(30, (box) => {
        const center = centerOf(box);
        const chevron = lined(`M${center.x - 26} ${box.y + 2}l26 24l26 -24`, context.colors.accentMark, 9);
        return [appear(context, chevron, center, { atMs: atMs - 150, from: { y: -30 } })];
      });
    const parts = lines.flatMap((entry, index) => {
      const { atMs } = entry;
      const isResult = index === lines.length - 1;
      const look = isResult ? { size: 140, color: ink } : { size: 100 };
      const line = onCard(context, labelled(context, entry, look, 22), { atMs, fill: isResult ? fill : undefined });
      return [index > 0 ? arrow(atMs) : nothing, line];
    });
    return sheet(context, { main: column(parts, 24), after: () => notesOf(context, others) });
  },
};
