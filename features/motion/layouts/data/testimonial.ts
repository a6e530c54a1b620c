import { group, rect } from '@/features/drawing';
import { readQuantities } from '@/features/language';
import { clamp } from '@/utils';
import { appear, around, burst, centerOf, filled, flowOf, placed, times } from '../../kit';
import { grown } from '../../kit/marks';
import type { Layout, SceneContext } from '../../types';
import { quotationMark, unquoted } from '../quote';
import { entriesOf, type Entry, sorted } from './entries';
import { labelled, onCard } from './lines';
import { column, drawn, nothing, type Part } from './pieces';
import { notesOf, sheet } from './sheet';

const STAR = burst(5, 46);
const STARS = 5;
const RADIUS = 50;
const ORIGIN = { x: 0, y: 0 };

/** Only a rating out of five is drawn as stars, and each is filled as far as the rating goes. */
function stars(context: SceneContext, { text, atMs }: Entry): Part {
  const [rating] = readQuantities(text, context.project.language);
  if (!rating || (rating.outOf ?? STARS) !== STARS || rating.value > STARS) return nothing;
  const { colors, rtl } = context;
  return drawn(2 * RADIUS, (box) =>
    times(STARS, (index) => {
      const center = { x: centerOf(box).x + (index - 2) * 2.2 * RADIUS * flowOf(context), y: centerOf(box).y };
      const clip = rect(grown(around(ORIGIN, 192, 200), clamp(rating.value - index, 0, 1), rtl));
      const star = [filled(STAR, colors.line), group([filled(STAR, colors.accentMark)], { clip })];
      return appear(context, placed(star, center, RADIUS), center, { atMs: atMs + 70 * index });
    }),
  );
}

/** A customer's words, their name, and stars where the rows hold a rating. */
export const testimonial: Layout = {
  id: 'testimonial',
  family: 'data',
  data: ['testimonial'],
  compose(context) {
    const { colors } = context;
    const [quotes, unquotedRows] = sorted(entriesOf(context), 'quote');
    const [authors, unsigned] = sorted(unquotedRows, 'author');
    const [ratings, others] = sorted(unsigned, 'rating');
    const mark = drawn(110, (box) => [quotationMark(context, centerOf(box), 72)]);
    const said = quotes.map((entry) =>
      labelled(
        context,
        { ...entry, words: unquoted(entry.words) },
        { face: 'display', size: entry.text.length > 90 ? 72 : 100, lines: 7, color: colors.fg },
      ),
    );
    const words = column(
      [
        quotes.length > 0 ? mark : nothing,
        ...said,
        ...authors.map((entry) => labelled(context, entry, { size: 58, color: colors.accentText })),
        ...ratings.map((entry) => column([stars(context, entry), labelled(context, entry, { size: 52 })], 16)),
      ],
      40,
    );
    return sheet(context, {
      main: onCard(context, words, { atMs: 0, sides: 56, ends: 56 }),
      after: () => notesOf(context, others),
    });
  },
};
