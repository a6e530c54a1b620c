import { BENEFITS, IDIOMS } from './benefits';
import { FOOD } from './food';
import { LEARNING } from './learning';
import { LIVING } from './living';
import { NOUNS } from './nouns';
import { SOFTWARE } from './software';
import { THINGS } from './things';
import { TRADE } from './trade';

/** The name that idioms stand under, and the `picture` of a scene that has none. */
export const NO_ICON = 'none';

/** Icons that layouts ask for by name. */
export const SIGNS = [
  'arrow-right',
  'arrow-left',
  'arrow-down',
  'arrow-up-right',
  'chevron-right',
  'chevron-left',
  'check',
  'circle-check',
  'x',
  'plus',
  'minus',
  'quote',
  'play',
  'sparkle',
  'asterisk',
  'mouse-pointer-2',
];

const rowsOf = (table: string) =>
  table
    .trim()
    .split('\n')
    .map((line) => line.split('|').map((cell) => cell.trim()));

/**
 * Each line is an icon, Lucide's or drawn here, then its English, French and Arabic phrases. Nouns are singular where the plural is
 * regular, and Arabic ones have no article unless they need it to be unambiguous. `~` marks a word that only hints at
 * the icon: it is searched, and marks an item of a list, but never gives a scene its picture. A word with a second common meaning is listed only inside a phrase.
 * `npm run icons` gathers the paths after a line is added.
 */
export const meaningRows = (): string[][] =>
  [FOOD, TRADE, SOFTWARE, LIVING, LEARNING, THINGS, BENEFITS, IDIOMS].flatMap(rowsOf);

export const thingRows = (): string[][] => rowsOf(THINGS);

export const nounRows = (): string[][] => rowsOf(NOUNS);
