import { ASPECT_RATIOS } from '@/features/project';
import type { Layout } from '../../types';
import { beside, MOST_CELLS } from './beside';
import { fullFrame } from './full';
import { after, leadOf } from './lead';
import type { RowsLayout } from './message';
import { overPhoto } from './shade';

/** The layouts that show the user's photos, with a scene's headline or with its rows. */
export function photoLayouts(rowsOf: RowsLayout): Layout[] {
  const common = {
    family: 'photo',
    fullBleed: true,
    flush: ASPECT_RATIOS,
    moment: (context) => rowsOf(context)?.moment?.(context) ?? null,
  } satisfies Partial<Layout>;
  const besideWords = (id: string, photos: number): Layout => ({
    ...common,
    id,
    photos,
    wordsShare: ({ rows }) => (rows.length > 0 ? { '16:9': 0.52 } : { '16:9': 0.44, '9:16': 0.5 }),
    overRows: { underCaptions: ['9:16'] },
    compose: (context) => beside(context, rowsOf(context), photos),
  });
  return [
    {
      ...common,
      id: 'photo',
      photos: 1,
      ground: overPhoto,
      moment(context) {
        const leadMs = leadOf(context);
        const moment = common.moment(after(context, leadMs));
        return moment && { ...moment, atMs: leadMs + moment.atMs };
      },
      wordsShare: ({ rows }) => ({ '16:9': rows.length > 0 ? 0.5 : 0.58 }),
      overRows: {},
      compose: (context) => fullFrame(context, rowsOf(context)),
    },
    besideWords('photo-split', 1),
    besideWords('collage', MOST_CELLS),
  ];
}
