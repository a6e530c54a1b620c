import { fold, wordSet } from './fold';
import type { Span } from './tokens';

const ENDING = /\n|[.!?؟…。]+(?:[ \u00a0\u202f]?»|["”’)\]])*/g;
const ABBREVIATIONS = wordSet('mr mrs ms dr prof st vs approx mme mlle env av bd cf ex e.g i.e p.ex د أ');

function endsSentence(text: string, ending: string, at: number, sentenceStart: number): boolean {
  if (ending === '\n') return true;
  const after = text.slice(at + ending.length, at + ending.length + 2);
  if (/^\S/.test(after)) return /[!?؟]$/.test(ending) && /^[\p{Lu}\u0620-\u064a]/u.test(after);
  if (/[»"”’)\]]$/.test(ending) && /^ \p{Ll}/u.test(after)) return false;
  if (ending !== '.') return true;
  const before = text.slice(Math.max(sentenceStart, at - 10), at);
  const isListNumber = at - sentenceStart < 4 && /^\s*\p{N}+$/u.test(before);
  const lastWord = before.split(/[\s(]/).pop()!;
  return !isListNumber && lastWord !== 'M' && !ABBREVIATIONS.has(fold(lastWord));
}

/** Sentences with their closing marks. A line end closes one; "Dr.", "9.99" and "app.example" do not. */
export function splitSentences(text: string): Span[] {
  const sentences: Span[] = [];
  let from = 0;
  const close = (to: number) => {
    const raw = text.slice(from, to);
    const trimmed = raw.trim();
    const start = from + raw.length - raw.trimStart().length;
    if (trimmed) sentences.push({ text: trimmed, start, end: start + trimmed.length });
    from = to;
  };
  for (const { 0: ending, index } of text.matchAll(ENDING)) {
    if (endsSentence(text, ending, index, from)) close(index + ending.length);
  }
  close(text.length);
  return sentences;
}
