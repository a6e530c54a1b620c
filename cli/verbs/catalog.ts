import { PALETTES } from '@/features/drawing';
import { BACKGROUNDS, CAPTION_STYLES, LAYOUTS, STYLES, TRANSITIONS } from '@/features/motion';
import { PIECE_IDS } from '@/features/project';
import { readArguments } from '../arguments';
import type { Verb } from '../main';

const ids = (entries: readonly { id: string }[]) => entries.map(({ id }) => id);

export const run: Verb = async (args) => {
  readArguments(args, { json: { type: 'boolean' } });
  const catalog = {
    styles: ids(STYLES),
    layouts: ids(LAYOUTS),
    transitions: ids(TRANSITIONS),
    backgrounds: ids(BACKGROUNDS),
    palettes: ids(PALETTES),
    captions: ids(CAPTION_STYLES),
    music: PIECE_IDS,
  };
  console.log(JSON.stringify(catalog));
};
