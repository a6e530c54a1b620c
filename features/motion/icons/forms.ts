import { type Language, stemsOf } from '@/features/language';

type Endings = readonly (readonly [ending: string, replacement: string])[];

/** Only plurals and possessives: a looser stem would take "training" for a train. Endings are folded. */
const ENDINGS: Record<Language, Endings> = {
  en: [
    ['s', ''],
    ['ies', 'y'],
    ['ches', 'ch'],
    ['shes', 'sh'],
    ['xes', 'x'],
    ['sses', 'ss'],
  ],
  fr: [
    ['s', ''],
    ['aux', 'au'],
    ['aux', 'al'],
    ['eux', 'eu'],
    ['oux', 'ou'],
  ],
  ar: ['ك', 'كم', 'نا', 'ها', 'هم']
    .flatMap((owner): Endings => [
      [owner, ''],
      [`ت${owner}`, 'ه'],
      [`ات${owner}`, 'ه'],
      [`ات${owner}`, ''],
    ])
    .concat([
      ['ات', 'ه'],
      ['ات', ''],
      ['تي', 'ه'],
    ]),
};
const SHORTEST_STEM = 3;

/** Many Arabic roots begin with the letters of its prefixes, so a short word may lose only the article and "and". */
const withoutPrefixes = (key: string) =>
  stemsOf(key).filter(
    (stem) => stem.length > SHORTEST_STEM || /^(|و|[وف]?[بك]?ال|[وف]?لل)$/.test(key.slice(0, key.length - stem.length)),
  );

/** A folded word, then the forms under which a lexicon could list it. */
export function formsOf(key: string, language: Language): string[] {
  const words = language === 'ar' ? withoutPrefixes(key) : [key];
  const stems = words.flatMap((word) =>
    ENDINGS[language].flatMap(([ending, replacement]) =>
      word.endsWith(ending) ? [word.slice(0, -ending.length) + replacement] : [],
    ),
  );
  return [...words, ...stems.filter((stem) => stem.length >= SHORTEST_STEM)];
}
