import { type Scene, type SceneVoice, UNSPOKEN } from '@/features/project';

const WORD = /[\p{L}\p{M}]+/gu;

const wordsIn = (text: string): string[] => text.normalize().match(WORD) ?? [];
const bare = (word = '') => word.replace(/\p{M}/gu, '');

/** The new line with the user's vowel marks on each word that is unchanged, or null when none is. */
function carriedVowels({ voiceLine, voiceLineVocalized, vocalizedByUser }: Scene, line: string): string | null {
  if (!vocalizedByUser || voiceLineVocalized === null) return null;
  const [typed, marked, words] = [wordsIn(voiceLine), wordsIn(voiceLineVocalized), wordsIn(line)];
  const letters = marked.map((word) => bare(word));
  const carried = words.map((word, at) => {
    const hasNewMarks = word !== bare(word) && !typed.includes(word);
    // The same letters can be two words, which their neighbours and their places tell apart.
    const likeness = (old: number) =>
      [-1, 1].filter((side) => (letters[old + side] ?? '') === bare(words[at + side])).length -
      Math.abs(old - at) / (letters.length + words.length);
    const [best] = [...letters.keys()]
      .filter((old) => letters[old] === bare(word))
      .sort((a, b) => likeness(b) - likeness(a));
    return best === undefined || hasNewMarks ? word : marked[best]!;
  });
  if (carried.every((word, at) => word === words[at])) return null;
  return line
    .normalize()
    .replace(WORD, () => carried.shift()!)
    .trim();
}

/** The user's own marks, or with null the model's again. */
export const vowelled = (line: string | null) => ({ voiceLineVocalized: line, vocalizedByUser: line !== null });

/** The fields of a scene that is to say a new line. */
export const unspoken = (scene: Scene, voiceLine: string): SceneVoice & Pick<Scene, 'voiceLine'> => ({
  ...UNSPOKEN,
  ...vowelled(carriedVowels(scene, voiceLine)),
  voiceLine,
});
