import { fold, isIn, type Language, tokenize, wordSet } from '@/features/language';
import { formsOf } from './forms';
import { type Icon, iconNamed, type IconName } from './icon';
import { lookAlike } from './illustration';
import { meaningRows, NO_ICON, nounRows } from './meanings';

/** An icon with the words that named it, as they were written. */
export interface NamedIcon extends Icon {
  words: string;
  /** The words only hint at it. */
  vague: boolean;
}

interface Phrase {
  name: string;
  rest: string[];
  vague: boolean;
}

const COLUMNS: Record<Language, number> = { en: 1, fr: 2, ar: 3 };
const DENIALS = wordSet('no without zero sans aucun aucune بدون بلا دون');

const lexicons = new Map<Language, Map<string, Phrase[]>>();

function lexiconOf(language: Language): Map<string, Phrase[]> {
  const known = lexicons.get(language);
  if (known) return known;
  const lexicon = new Map<string, Phrase[]>();
  for (const row of meaningRows()) {
    for (const listed of fold(row[COLUMNS[language]]!).split(', ')) {
      const [first, ...rest] = listed.replace('~', '').split(/[ ']/);
      if (first)
        lexicon.set(first, [...(lexicon.get(first) ?? []), { name: row[0]!, rest, vague: listed.startsWith('~') }]);
    }
  }
  lexicons.set(language, lexicon);
  return lexicon;
}

export const eachOnce = <Named extends Icon>(all: readonly Named[]): Named[] =>
  all.filter((one, index) => all.findIndex((other) => lookAlike(one, other)) === index);

/** Every icon that the text names, the best first: things before vague words, and then in the order of the text. */
export function iconsFor(text: string, language: Language): NamedIcon[] {
  const lexicon = lexiconOf(language);
  const words = tokenize(text).filter(({ key }) => key !== '-' && key !== "'");
  const forms = words.map(({ key }) => formsOf(key, language));
  const found: (Phrase & { words: string })[] = [];

  for (let at = 0; at < words.length; at++) {
    const [phrase] = forms[at]!.flatMap((form) => lexicon.get(form) ?? [])
      .filter(({ rest }) => rest.every((word, step) => forms[at + 1 + step]?.includes(word)))
      .sort((a, b) => b.rest.length - a.rest.length);
    if (!phrase) continue;
    const [before, after] = [words[at - 1], words[at + phrase.rest.length + 1]];
    // "No meat" and "sugar-free" must not show the very thing that is absent.
    const denied = isIn(DENIALS, before?.key) || (after?.key === 'free' && after.glued);
    if (!denied && phrase.name !== NO_ICON)
      found.push({ ...phrase, words: text.slice(words[at]!.start, words[at + phrase.rest.length]!.end) });
    at += phrase.rest.length;
  }

  const ranked = [...found.filter(({ vague }) => !vague), ...found.filter(({ vague }) => vague)];
  return eachOnce(ranked.map(({ name, words, vague }) => ({ ...iconNamed(name as IconName), words, vague })));
}

/** Null when nothing fits: a wrong icon is worse than none. */
export const iconFor = (text: string, language: Language): Icon | null => iconsFor(text, language)[0] ?? null;

const nounLists = new Map<Language, Map<string, IconName>>();

function nounsOf(language: Language): Map<string, IconName> {
  const known = nounLists.get(language);
  if (known) return known;
  const nouns = new Map<string, IconName>();
  for (const row of nounRows()) {
    for (const listed of fold(row[COLUMNS[language]]!).split(', ')) if (listed) nouns.set(listed, row[0] as IconName);
  }
  nounLists.set(language, nouns);
  return nouns;
}

/** For a word that is known to name a picture. A model may give it in English whatever the video's language. */
export function iconForNoun(noun: string, language: Language): Icon | null {
  const nouns = nounsOf(language);
  const name = formsOf(fold(noun.trim()), language).flatMap((form) => nouns.get(form) ?? [])[0];
  return iconFor(noun, language) ?? (name ? iconNamed(name) : language === 'en' ? null : iconForNoun(noun, 'en'));
}
