import { cleanText, respellingsIn } from '@/features/language';
import { tableOf } from './tables';

const SOUNDS =
  tableOf(`а=a, б=b, в=v, г=g, ґ=g, д=d, е=e, ё=yo, є=ye, ж=zh, з=z, и=i, і=i, ї=yi, й=y, ј=y, к=k, л=l, љ=ly, м=m, н=n,
  њ=ny, о=o, п=p, р=r, с=s, т=t, ћ=ch, у=u, ф=f, х=kh, ц=ts, ч=ch, џ=j, ђ=j, ш=sh, щ=shch, ъ=, ы=i, ь=, э=e, ю=yu, я=ya,
  α=a, β=v, γ=g, δ=d, ε=e, ζ=z, η=i, θ=th, ι=i, κ=k, λ=l, μ=m, ν=n, ξ=x, ο=o, π=p, ρ=r, σ=s, ς=s, τ=t, υ=y, φ=f, χ=kh, ψ=ps, ω=o`);
const GREEK_NAMES = tableOf(
  'α=alpha, β=beta, γ=gamma, δ=delta, θ=theta, λ=lambda, μ=mu, π=pi, σ=sigma, φ=phi, ω=omega',
);

/** Cyrillic and Greek in Latin letters, which the voices can sound out. */
export const inLatinLetters = (text: string): string =>
  text.replace(/[\u0386-\u04ff]+/g, (word) => {
    const lower = word.toLowerCase().replace('ου', 'ou');
    const latin =
      GREEK_NAMES.get(lower) ??
      Array.from(lower, (letter) => SOUNDS.get(letter) ?? SOUNDS.get(letter.normalize('NFD')[0]!) ?? letter).join('');
    return word[0] === lower[0] ? latin : latin.charAt(0).toUpperCase() + latin.slice(1);
  });

/** The words of a line in a script that no voice reads, such as Chinese or Hebrew, unless they have a respelling. */
export const unreadWords = (line: string, pronunciations: Readonly<Record<string, string>>): string[] =>
  (cleanText(line).match(/(?:(?![\0-\u052f\u0600-\u077f\u1d00-\u218f])\p{L}\p{M}*)+/gu) ?? []).filter(
    (word) => respellingsIn(word, pronunciations).length === 0,
  );
