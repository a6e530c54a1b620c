import type { Language } from '../languages';

const MARK = /\{(\w+) ([^}]+)\}/g;

/** Reads `en Only {price $5}`, where ⏎ is a line end. */
export function readMarked(line: string): { language: Language; text: string; details: string[] } {
  const marked = line.slice(3).replaceAll('⏎', '\n');
  return {
    language: line.slice(0, 2) as Language,
    text: marked.replace(MARK, '$2'),
    details: Array.from(marked.matchAll(MARK), ([, kind, text]) => `${kind} ${text}`),
  };
}
