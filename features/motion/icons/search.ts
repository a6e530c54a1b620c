import { fold, type Language, LANGUAGES } from '@/features/language';
import { COLUMNS, eachOnce } from './choose';
import { formsOf } from './forms';
import { type Icon, type IconName, iconNamed } from './icon';
import { meaningRows, NO_ICON, nounRows } from './meanings';

let phrases: Map<string, Record<Language, string[]>> | undefined;
let folded: { name: IconName; language: Language; phrase: string; rank: number }[] | undefined;

function phrasesByIcon() {
  if (phrases) return phrases;
  phrases = new Map();
  for (const row of [...meaningRows(), ...nounRows()].filter(([name]) => name !== NO_ICON)) {
    const known = phrases.get(row[0]!) ?? { en: [], fr: [], ar: [] };
    for (const language of LANGUAGES)
      known[language].push(...row[COLUMNS[language]]!.replaceAll('~', '').split(', ').filter(Boolean));
    phrases.set(row[0]!, known);
  }
  return phrases;
}

/** What to call the icon. As a scene's `picture`, these words give it. */
export function wordsFor({ name }: Icon, language: Language): string {
  const known = phrasesByIcon().get(name);
  return known?.[language][0] ?? known?.en[0] ?? name;
}

/** The pictures for what is being typed, in any of the languages: whole words first, and then words that start so. */
export function searchPictures(query: string, preferred: Language): Icon[] {
  const typed = fold(query)
    .split(/[^\p{L}\p{N}]+/u)
    .filter(Boolean);
  folded ??= [...phrasesByIcon()].flatMap(([name, known]) =>
    LANGUAGES.flatMap((language) =>
      known[language].map((phrase, rank) => ({ name: name as IconName, language, phrase: fold(phrase), rank })),
    ),
  );
  const [whole, last] = [typed.join(' '), typed[typed.length - 1]];
  if (!last) return [];
  const forms = new Map(LANGUAGES.map((one) => [one, typed.slice(0, 6).flatMap((word) => formsOf(word, one))]));
  const found = folded.flatMap(({ name, language, phrase, rank }) => {
    const own = forms.get(language)!;
    const tier = [
      phrase === whole,
      own.includes(phrase),
      phrase.startsWith(whole),
      typed.length === 1 && own.some((form) => ` ${phrase}`.includes(` ${form}`)),
    ].indexOf(true);
    return tier < 0 ? [] : [{ name, cost: 100 * tier + (language === preferred ? 0 : 50) + rank }];
  });
  const names = new Set(found.sort((a, b) => a.cost - b.cost).map(({ name }) => name));
  return eachOnce([...names].slice(0, 24).map(iconNamed));
}
