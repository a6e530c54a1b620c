import { fold } from '@/features/language';
import { isWrittenIn, type Material } from './material';
import { rootsOf, shareIn } from './vocabulary';
import { WORDINGS } from './wording';

/** The user's and the page's words, as every line is held against them. */
interface Source {
  /** What is in the video's language, folded, and its roots. */
  text: string;
  roots: ReadonlySet<string>;
  /** The roots of the whole idea, with its directions and its other languages. */
  typedRoots: ReadonlySet<string>;
  /** It is about the same things as the prompt's example. */
  isLikeExample: boolean;
}

const sources = new WeakMap<Material, Source>();

function read({ language, name, kind, tagline, sentences, page, facts }: Material): Source {
  const all = [tagline ?? '', ...sentences, ...page];
  const text = [name, ...all.filter((one) => isWrittenIn(language, one, name))].join(' ');
  const { telltales, related } = WORDINGS[language][kind].example;
  return {
    text: fold(text),
    roots: new Set(rootsOf(text)),
    typedRoots: new Set(rootsOf(facts[0] ?? '')),
    isLikeExample: shareIn(rootsOf(`${telltales} ${related}`), rootsOf(all.join(' '))) > 0,
  };
}

export function sourceOf(material: Material): Source {
  if (!sources.has(material)) sources.set(material, read(material));
  return sources.get(material)!;
}
