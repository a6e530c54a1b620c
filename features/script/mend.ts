import { countWords, fold, isDictionaryWord } from '@/features/language';
import type { Material } from './material';
import type { Beat } from './outline';
import { asSentence, asTitle, spellName, withoutMarkup } from './tidy';
import { rootsOf, shareIn, withoutName } from './vocabulary';

/** Stands for the product's name while a line is matched. */
const NAME = '\ue000';
const NAME_ASIDE =
  /^(?:with|thanks to|at|avec|grâce à|chez|مع|بفضل) \ue000[,،] |,? (?:with|thanks to|avec|grâce à|مع|بفضل) \ue000(?=\s?[.!]?$)/i;
const HELPS_YOU = /^(?:it )?(?:help|let|allow)(?:s|ing)? you (?:to )?(?=\S+ \S)/i;

export const plainWords = (text: string | undefined, name: string | null): string =>
  spellName(withoutMarkup(text ?? ''), name);

/** Whether mending changed only capitals, spaces and the closing mark. */
export function isSameWords(mended: string, written = ''): boolean {
  const bare = (text: string) => fold(text).replace(/[ \u00a0]|[.!?؟]$/g, '');
  return mended !== '' && bare(mended) === bare(written);
}

/** A model's line as it will be spoken. Where the name is not wanted, "With Fernly, …" loses its first words. */
export function mendLine(text: string | undefined, { language, name }: Material, wantsName: boolean): string {
  const line = plainWords(text, name);
  const shorter = name && !wantsName ? line.split(name).join(NAME).replace(NAME_ASIDE, '').split(NAME).join(name) : '';
  return asSentence(countWords(shorter) >= 4 ? shorter : line, language, name);
}

/** Headlines are in sentence case. A capital stays if the user gave it, or the word is in no dictionary. */
export function mendTitle(
  text: string | undefined,
  { language, name, sentences }: Material,
  { job, point }: Beat,
): string {
  const given = withoutName(sentences.join('\n'), name);
  const title = plainWords(text, name)
    .replace(HELPS_YOU, '')
    .replace(/([ -])(\p{Lu}\p{Ll}+|A\b)/gu, (whole, gap: string, word: string) =>
      (word.length < 3 || isDictionaryWord(fold(word))) && !given.includes(whole) && word !== name
        ? gap + word.toLowerCase()
        : whole,
    );
  // "New menu?" would cast doubt on what the user stated.
  const isStated =
    point !== null && job !== 'open' && shareIn(rootsOf(title), rootsOf(point)) === 1 && !/[?؟]/.test(point);
  return asTitle(spellName(isStated ? title.replace(/[?؟]$/, '') : title, name), language, name);
}
