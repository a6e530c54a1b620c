import { fold, isIn, type Language, LANGUAGES, readDetails, tokenize, wordSet } from '@/features/language';
import { formsOf } from './forms';
import { type Icon, iconNamed, type IconName } from './icon';
import { lookAlike } from './illustration';
import { meaningRows, NO_ICON, nounRows } from './meanings';

/** An icon with the words that named it, as they were written. */
export interface NamedIcon extends Icon {
  words: string;
}

interface Phrase {
  name: string;
  rest: string[];
  vague: boolean;
}

export const COLUMNS: Record<Language, number> = { en: 1, fr: 2, ar: 3 };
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
export function iconsFor(text: string, language: Language): (NamedIcon & { vague: boolean })[] {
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

/** These hold names: "Baker Street" has no bread in it, nor has "Sun 24 Jan" a sun. */
const NAMES = ['place', 'link', 'email', 'handle', 'code'];

/** The things that the text names outright. The words of the product's `name` picture nothing. */
export function thingsIn(text: string, language: Language, name: string | null = null): NamedIcon[] {
  const things = (line: string) => iconsFor(line, language).filter(({ vague }) => !vague);
  const line = name ? text.split(name).join(' . ') : text;
  if (things(line).length === 0) return [];
  const names = readDetails(line, language).filter((detail) =>
    detail.kind === 'date' ? !detail.days.some(({ isHijri }) => isHijri) : NAMES.includes(detail.kind),
  );
  return things(names.reduceRight((rest, { start, end }) => `${rest.slice(0, start)} . ${rest.slice(end)}`, line));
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

/** For a word that is known to name a picture. It is read in the video's language first, and then in the others. */
export function iconForNoun(noun: string, language: Language): Icon | null {
  for (const tongue of new Set([language, ...LANGUAGES])) {
    const name = formsOf(fold(noun.trim()), tongue).flatMap((form) => nounsOf(tongue).get(form) ?? [])[0];
    const icon = iconFor(noun, tongue) ?? (name && iconNamed(name));
    if (icon) return icon;
  }
  return null;
}
