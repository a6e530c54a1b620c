import { editDistance, isDictionaryWord, type Token, wordSet } from '@/features/language';

/** Long enough that a word one slip away, and in no dictionary, is meant as one of them. */
const DIRECTIONS = Array.from(
  wordSet(`seconds second secondes minutes minute video style format thirty twenty fifteen forty sixty trente quinze
    quarante minimal minimalist minimaliste elegant playful corporate cinematic cinématique editorial organic audacieux
    ludique professionnel naturel vertical verticale horizontal landscape portrait square paysage youtube`),
);

/** A capital marks a name, which is spelled as its owner likes: "Minimo", "Vidio". */
export const withoutTypos = (tokens: readonly Token[]): Token[] =>
  tokens.map((token) => {
    const { key, text } = token;
    if (key.length < 4 || key[0] !== text[0] || !/^[a-z]/.test(key)) return token;
    const isNear = (word: string) =>
      word[0] === key[0] && Math.abs(word.length - key.length) <= 1 && editDistance(word, key) <= 1;
    const meant = DIRECTIONS.includes(key) ? undefined : DIRECTIONS.find(isNear);
    return meant && !/isme?$/.test(key) && !isDictionaryWord(key) ? { ...token, key: meant } : token;
  });
