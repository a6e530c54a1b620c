import { findClaims } from '@/features/claims';
import {
  countWords,
  editDistance,
  fold,
  hasArabic,
  readQuantities,
  splitSentences,
  splitWords,
} from '@/features/language';
import { endsDangling } from './clauses';
import { hasPrice, isWrittenIn, type Material, saysVous } from './material';
import type { Beat } from './outline';
import { isA, piecesOf } from './phrasing';
import { exampleLines } from './prompt';
import type { WrittenLine } from './scene-copy';
import { sourceOf } from './source';
import { rootsOf, shareIn, shortName, withoutName } from './vocabulary';
import { WORDINGS } from './wording';

/** A line with one of these may still be used, when no try does better. */
export const BLEMISHES = ['nameless', 'overnamed', 'echo', 'short', 'long'] as const;

export type Fault =
  | (typeof BLEMISHES)[number]
  | 'empty'
  | 'garbled'
  | 'copied'
  | 'markup'
  | 'language'
  | 'unfinished'
  | 'repeat'
  | 'name'
  | 'claim'
  | 'unwanted'
  | 'direction'
  | 'offPoint'
  | 'weak'
  | 'overrun';

const MOST_TITLE_WORDS = 6;
const LABEL_OPENERS = /^(?:the|an?|your|our|l[ea]s?|une?|votre|vos|ton|ta|tes)$/;
const MARKUP = /[<>{}[\]|\\^]|(?:^| )[#_]/;
/** What is left where the grammar stopped the model from writing a figure. */
const STRAY_LETTER = / [\u0621-\u0647\u0649\u064a](?=[ .،؟!]|$)| و(?=[.،؟!]|$)/;
/** About the video, where a line should be about its subject. */
const DIRECTIONS = rootsOf(`promo video scene title voiceover narrator viewer script slogan brief introduce
  publicité vidéo scène titre spectateur إعلان فيديو مشهد عنوان المشاهد`);
/** Promises with no figure in them, which the user would have to keep. */
const OFFERS = rootsOf(`discount guarantee guaranteed refund delivery shipping award award-winning certified
  remise réduction soldes garanti garantie remboursé livraison certifié خصم تخفيض ضمان مضمون توصيل`);
const SELLING = rootsOf('buy download subscribe purchase achetez téléchargez abonnez اشتر اشترك');

/** A near miss of the name, or half of it joined to another word. */
function breaksName(line: string, name: string | null): boolean {
  const rest = withoutName(line, name);
  const [words, nameWords] = [splitWords(rest), splitWords(name ?? '')];
  const wanted = nameWords.map(({ key }) => key).join('');
  if (wanted.length < 5) return false;
  return words.some((first, at) => {
    // Without a capital it is an ordinary word, such as "notes" beside "Noted".
    if (!/^\p{Lu}/u.test(first.text) && !(hasArabic(first.text) && nameWords.length > 1)) return false;
    const run = words.slice(at, at + nameWords.length).map(({ key }) => key);
    const isNear =
      !run.join('').endsWith(wanted) && editDistance(run.join(''), wanted) <= Math.floor(wanted.length / 4);
    const isHalf = nameWords.length > 1 && first.key === nameWords[0]!.key && /^ \p{Lu}/u.test(rest.slice(first.end));
    return isNear || isHalf;
  });
}

function stutters(line: string): boolean {
  const [keys, roots] = [splitWords(line).map(({ key }) => key), rootsOf(line)];
  const doubled = keys.some((key, index) => key === keys[index + 1] && !/^(?:[nv]ous|\d+)$/.test(key));
  return doubled || new Set(roots).size < roots.length * 0.7;
}

function isLike(line: string, other: string, name: string | null, share: number): boolean {
  const own = (text: string) => rootsOf(withoutName(text, name));
  const [roots, others] = [own(line), own(other)];
  const shared = new Set(roots.filter((root) => others.includes(root))).size;
  return fold(line) === fold(other) || (shared >= 2 && shared >= share * Math.min(roots.length, others.length + 1));
}

function wordingFault(line: string, material: Material): Fault | null {
  const { language, name, facts, kind } = material;
  const source = sourceOf(material);
  // The user may mix languages and repeat a word. The model may not.
  const isQuoted = source.text.includes(fold(line).replace(/\s?[.!?؟]$/, ''));
  const added = rootsOf(line).filter((root) => !source.roots.has(root));
  const adds = (roots: readonly string[]) => added.some((root) => roots.includes(root));
  if (countWords(line) === 0) return 'empty';
  if (MARKUP.test(line)) return 'markup';
  const { example } = WORDINGS[language][kind];
  if (adds(rootsOf(example.name))) return 'copied';
  if (!source.isLikeExample && adds(rootsOf(example.telltales))) return 'repeat';
  const isForeign = (root: string) => /^\D/.test(root) && hasArabic(root) !== (language === 'ar');
  if (!isQuoted && (!isWrittenIn(language, line, name) || added.some(isForeign))) return 'language';
  if (endsDangling(line) || (!isQuoted && STRAY_LETTER.test(line))) return 'unfinished';
  if (!isQuoted && stutters(line)) return 'repeat';
  if (breaksName(line, name)) return 'name';
  if (findClaims(line, facts, language).length > 0) return 'claim';
  if (adds(OFFERS.filter((root) => !source.typedRoots.has(root)))) return 'claim';
  if (adds(material.unwanted) || (material.noPrices && hasPrice(line, language))) return 'unwanted';
  if (!isQuoted && material.isFamiliar && saysVous(line)) return 'unwanted';
  return adds(DIRECTIONS) || (kind === 'explainer' && adds(SELLING)) ? 'direction' : null;
}

/** A scene that is being written, with what the model was told to do in it and the scenes around it. */
export interface Assignment {
  beat: Beat;
  task: string;
  wantsName: boolean;
  earlier: readonly WrittenLine[];
  later: readonly Beat[];
}

/** "Everyone", "Your notes", "With Fernly", or the task said back. */
function isWeak(title: string, { beat, task }: Assignment, { language, name }: Material): boolean {
  const pieces = piecesOf(title, language, name);
  const [first, last] = [pieces[0]!, pieces[pieces.length - 1]!];
  const leans = isA(first, 'joiner', 'subordinator') || /^(?:with|avec|grace|مع)$/.test(first.key);
  const isCutShort = /^(?:i|we|they|can|will|je|il|ne)$/.test(last.key);
  const isLabel = !/[?؟]/.test(title) && last.is !== 'name' && pieces.length <= (LABEL_OPENERS.test(first.key) ? 2 : 1);
  const echoesTask =
    !beat.point && (beat.job === 'tell' || beat.job === 'expand') && shareIn(rootsOf(title), rootsOf(task)) === 1;
  // "Timeline" is enough where that is what the user's point is about.
  const isTopic = beat.job === 'tell' && shareIn(rootsOf(title), rootsOf(beat.point ?? '').slice(0, 1)) === 1;
  return leans || isCutShort || (isLabel && !isTopic) || echoesTask || /call to action|appel à l.action/i.test(title);
}

const openingOf = (text: string) => fold(text).split(' ', 2).join(' ');

export function titleFault(title: string, assignment: Assignment, material: Material): Fault | null {
  const { beat, wantsName, earlier } = assignment;
  const { language, kind, name } = material;
  if (countWords(title) > MOST_TITLE_WORDS) return 'overrun';
  const fault = wordingFault(title, material);
  if (fault) return fault;
  if (isWeak(title, assignment, material)) return 'weak';
  if (name && !wantsName && title.includes(shortName(name))) return 'overnamed';
  const shown = WORDINGS[language][kind].example.scenes.slice(0, beat.job === 'close' ? -1 : undefined);
  const isTaken =
    shown.some((scene) => isLike(title, scene.title, name, 0.7)) ||
    earlier.some(({ text }) => isLike(title, text, name, 0.7) || openingOf(text) === openingOf(title));
  return isTaken ? 'repeat' : null;
}

function keepsPoint(scene: string, point: string, { language, name }: Material): boolean {
  const figures = (text: string) =>
    readQuantities(text, language).flatMap(({ value, inWords }) => (inWords ? [] : [value]));
  const said = readQuantities(scene, language).map(({ value }) => value);
  const roots = rootsOf(withoutName(point, name));
  const kept = new Set(rootsOf(scene).filter((root) => roots.includes(root))).size;
  // A translation shares no words with its point.
  const needed = isWrittenIn(language, point, name) ? Math.min(3, Math.ceil(roots.length / 3)) : 0;
  return figures(point).every((value) => said.includes(value)) && kept >= needed;
}

const sentencesOf = (line: string) => splitSentences(line).map(({ text }) => fold(text).replace(/\s?[.!?؟]$/, ''));

/** What is wrong with a voice line, apart from its length. */
export function voiceFault(
  line: string,
  title: string,
  { beat, task, wantsName, earlier: scenes, later }: Assignment,
  material: Material,
): Fault | null {
  const { name, kind } = material;
  const earlier = scenes.map(({ voiceLine }) => voiceLine);
  const fault = wordingFault(line, material);
  if (fault) return fault;
  // A line that carries one of the user's points may share words with the last one, as the points do.
  if (earlier.some((other) => isLike(line, other, name, beat.point ? 0.85 : 0.6))) return 'repeat';
  const said = earlier.flatMap(sentencesOf);
  if (!beat.point && sentencesOf(line).some((sentence) => said.includes(sentence))) return 'repeat';
  if (!beat.point && countWords(task) > 2 && fold(line).startsWith(fold(task))) return 'direction';
  if (exampleLines(material).some((other) => isLike(line, other, name, 0.7))) return 'repeat';
  const extra = rootsOf(withoutName(line, name)).filter((root) => !rootsOf(beat.point ?? '').includes(root));
  const isSaidTooSoon = ({ point }: Beat) => {
    const roots = rootsOf(withoutName(point ?? '', name));
    return roots.length > 2 && shareIn(roots, extra) >= 0.6;
  };
  if (later.some(isSaidTooSoon)) return 'repeat';
  if (beat.point && !keepsPoint(`${title}. ${line}`, beat.point, material)) return 'offPoint';
  const needsName = beat.job === 'introduce' || (beat.job === 'close' && kind === 'promo' && !beat.point);
  const holdsName = (text: string) => text.includes(shortName(name));
  // The end card shows the name whatever the close says.
  if (needsName && !holdsName(line) && !(beat.job === 'close' && earlier.some(holdsName))) return 'nameless';
  if (name && !wantsName && holdsName(line)) return 'overnamed';
  return shareIn(rootsOf(line), rootsOf(title)) === 1 ? 'echo' : null;
}
