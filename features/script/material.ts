import { readIdea } from '@/features/brief';
import {
  cleanText,
  detectLanguage,
  fold,
  isForeign,
  type Language,
  readQuantities,
  splitSentences,
  splitWords,
  wordSet,
} from '@/features/language';
import type { Project } from '@/features/project';
import { estimateSpeechMs } from '@/features/voice';
import { punctuated } from './phrasing';
import { scriptProblem } from './problem';
import { withEmojiAsPauses, withoutMarkup } from './tidy';
import { rootsOf, withoutName } from './vocabulary';

/** All that a script may be made of. */
export interface Material {
  language: Language;
  kind: 'promo' | 'explainer';
  name: string | null;
  /** The idea's sentences, in order and without its directions. */
  sentences: string[];
  tagline: string | null;
  /** Those that code enforces come last, since only the first few reach the model. */
  wishes: string[];
  /** What the user wants the video to open with. */
  opening: string | null;
  noPrices: boolean;
  /** The roots of words that a wish rules out. */
  unwanted: string[];
  /** A French script that should say "tu". */
  isFamiliar: boolean;
  /** The sentences of the linked page's summary. */
  page: string[];
  facts: string[];
  /** How long a line takes to say. It remembers, since lines are weighed many times over. */
  msOf(line: string): number;
}

const REFUSAL = wordSet(`no not don't dont never avoid without nothing ne pas sans jamais evite evitez aucun aucune
  لا بدون دون بلا تجنب`);
const ABOUT_WORDING = rootsOf(`please call say mention talk use word words promise tone sound like anyone friend because
  dis dites dire parle parlez mentionne utilise mot surtout تقل تذكر ذكر تستخدم كلمة`);

/** In "Don't call it smart, because it isn't", only the clause with the refusal names what is unwanted. */
function unwantedIn(wish: string): string[] {
  return splitWords(wish)
    .filter(({ key }) => REFUSAL.has(key))
    .flatMap(({ end }) => rootsOf(wish.slice(end).split(/[.;]| (?:because|but|car|mais|parce|لأن|لكن)/)[0]!))
    .filter((root) => !ABOUT_WORDING.includes(root));
}

export const saysVous = (text: string): boolean =>
  /\b(?:(?<!rendez-)vous|votre|vos|(?!assez|rendez-vous)\w{3,}ez)\b/.test(fold(text));
export const saysTu = (text: string): boolean =>
  /\b(?:tu|toi|ta|tes|viens|rejoins)\b|^(?:ton|essaie|decouvre|telecharge)$/.test(fold(text)) && !saysVous(text);

const OPEN_WITH =
  /(?:^| )(?:(?:open|start|begin) (?:with|on|by)|(?:commence|ouvr|d[ée]but)\w* (?:par|sur|avec)) ([^,.;]+)|(?:ابدأ|افتتح) ب([^،.؛]+)/i;

export const hasPrice = (text: string, language: Language): boolean =>
  readQuantities(text, language).some(({ kind }) => kind === 'money');

/** One or two words do not tell: "WhatsApp" is at home in every language. */
export function isWrittenIn(language: Language, text: string, name: string | null): boolean {
  const rest = withoutName(text, name);
  const found = splitWords(rest).filter(({ key }) => /^\D/.test(key)).length < 3 ? null : detectLanguage(rest);
  return (found === null || found === language) && !isForeign(rest);
}

/** "An ad for Fernly. It waters your plants" leaves the name alone in a sentence, where the next one needs it. */
function withSubject(sentences: string[], name: string | null): string[] {
  const [first, second = '', ...rest] = sentences;
  if (!name || first?.replace(/[.!]$/, '') !== name) return sentences;
  const named = second
    .replace(/^it['’]s (?=an? |the )/i, () => `${name} is `)
    .replace(/^it (?=\w+s )/i, () => `${name} `)
    .replace(/^c(?=['’]est (?:une? |l[ea] |l['’]))/i, () => `${name}, c`);
  return named === second ? sentences : [named, ...rest];
}

/** Refuses at once an idea that no writer or voice could serve. */
export function checkLanguage({ prompt, productName }: Pick<Project, 'prompt' | 'productName'>): void {
  if (isForeign(withoutName(prompt, productName))) throw scriptProblem('script.foreign', {}, 'input');
}

export function materialOf(project: Project): Material {
  checkLanguage(project);
  const { language, productName: name, prompt, linkSummary } = project;
  const { kind, sentences, tagline, wishes, noPrices } = readIdea(prompt);
  const sayable = (texts: string[]) =>
    texts
      .map((text) =>
        withoutMarkup(withEmojiAsPauses(text)).replace(/["“«] ?([^"“”«»]+?) ?["”»]/g, (all, inner) =>
          inner === name ? inner : all,
        ),
      )
      .filter((text) => rootsOf(text).length > 0 && !(noPrices && hasPrice(text, language)));
  const lengths = new Map<string, number>();
  const opening = OPEN_WITH.exec(wishes.join('. '));
  const said = rootsOf([name, tagline, ...sentences].join(' '));
  return {
    language,
    kind,
    name,
    sentences: withSubject(
      sayable(sentences).flatMap((sentence) => punctuated(sentence, language, name)),
      name,
    ),
    tagline: (tagline && withoutMarkup(tagline)) || null,
    wishes: [...wishes].sort((a, b) => Math.sign(unwantedIn(a).length) - Math.sign(unwantedIn(b).length)),
    opening: opening?.[1] ?? opening?.[2] ?? null,
    noPrices,
    unwanted: wishes.flatMap(unwantedIn).filter((root) => !said.includes(root)),
    isFamiliar:
      language === 'fr' &&
      (/(?<!pas de |ne )\btuto[iy]/i.test(wishes.join()) || saysTu([tagline, ...sentences].join(' '))),
    page: sayable(splitSentences(cleanText(linkSummary ?? '')).map(({ text }) => text)),
    facts: [prompt, linkSummary ?? '', ...project.facts],
    msOf(line) {
      if (!lengths.has(line)) lengths.set(line, estimateSpeechMs(line, language));
      return lengths.get(line)!;
    },
  };
}
