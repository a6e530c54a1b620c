import { splitWords } from '@/features/language';
import { iconForNoun, iconsFor } from '@/features/motion';
import type { SceneCopy, SceneRole } from '@/features/project';
import type { Material } from './material';
import { headlinesFrom, piecesOf } from './phrasing';
import { isLight, rootOf, rootsOf } from './vocabulary';

/** A scene's words. Code fills in a headline or a picture that is empty. */
export type WrittenLine = Pick<SceneCopy, 'text' | 'voiceLine' | 'picture'>;
type Subject = Pick<Material, 'language' | 'name' | 'kind'>;

const isFigure = (text: string) => /\p{Nd}/u.test(text);

/** A line's words, the weightiest first: figures, then long nouns near the end. The name weighs `nameWeight`. */
function byWeight(line: string, { language, name }: Subject, nameWeight: number): string[] {
  return piecesOf(line, language, name)
    .flatMap((piece, at, all) =>
      splitWords(piece.text)
        .filter(({ key }) => !isLight(key) && !/^0+$/.test(key))
        .map(({ text }) => {
          const usual = isFigure(text) ? 4 : (piece.is === 'word' ? 1 : 0.4) + Math.min(text.length, 9) / 9;
          return { text, weight: piece.is === 'name' ? nameWeight : usual + (0.5 * at) / all.length };
        }),
    )
    .sort((a, b) => b.weight - a.weight)
    .map(({ text }) => text);
}

/** One word of the headline, and one of the voice line that would not give the headline a second. */
function emphasisOf({ text, voiceLine }: WrittenLine, subject: Subject): string[] {
  const [shown] = byWeight(text, subject, 3);
  const taken = rootsOf(text);
  const said = byWeight(voiceLine, subject, 0).find((word) => word === shown || !taken.includes(rootsOf(word)[0]!));
  // Half a name, or the 10 of "10 000", is not stressed alone.
  const wholes = [subject.name ?? '', ...(text.match(/\p{Nd}{1,3}(?:\s\p{Nd}{3})+/gu) ?? [])]
    .filter((whole) => text.includes(whole))
    .map((whole) => splitWords(whole).map((word) => word.text));
  return Array.from(new Set([wholes.find((words) => words.includes(shown!)) ?? shown ?? [], said ?? []].flat()));
}

/** The model's word, or else one of the scene's own. Either way it shows something that no earlier scene shows. */
function pictureOf(
  { text, voiceLine, picture }: WrittenLine,
  subject: Subject,
  earlier: readonly WrittenLine[],
): string {
  const { language, name } = subject;
  const icons = new Map<string, string | undefined>();
  function iconOf(word: string) {
    if (!icons.has(word)) icons.set(word, iconForNoun(word, language)?.name);
    return icons.get(word);
  }
  const lookOf = (word: string) => iconOf(word) ?? rootOf(splitWords(word)[0]?.key ?? '');
  const used = earlier.map((scene) => lookOf(scene.picture));
  const isNew = (word: string) => !used.includes(lookOf(word));
  if (picture && iconOf(picture) && isNew(picture)) return picture;
  const words = [text, voiceLine]
    .flatMap((line) => byWeight(line, subject, 0))
    .filter((word) => !isFigure(word) && !name?.includes(word))
    .map((word) => word.toLowerCase().replace(/^\p{L}['’]/u, ''));
  // In its line a word may be denied, or mean something else than alone.
  const meant = iconsFor(`${text}. ${voiceLine}`, language).flatMap((icon) =>
    words.filter((word) => iconOf(word) === icon.name),
  );
  const offered = picture ? [picture] : [];
  return [...meant, ...offered, ...words.filter((word) => !iconOf(word))].find(isNew) ?? '';
}

/** The line's best headline that no earlier scene has. The name is shown when it is new, and again at the close. */
export function headlineFor(
  voiceLine: string,
  { language, name }: Subject,
  earlier: readonly WrittenLine[],
  closes: boolean,
) {
  const isNameNew = earlier.every(({ text }) => !text.includes(name ?? ''));
  const headlines = headlinesFrom(voiceLine, language, name, closes || isNameNew);
  return headlines.find((headline) => earlier.every(({ text }) => text !== headline)) ?? headlines[0]!;
}

function roleAt(index: number, count: number, { kind }: Subject): SceneRole {
  if (index === count - 1) return 'end';
  if (kind === 'explainer') return index === 0 ? 'question' : 'step';
  return index === 0 ? 'hook' : 'point';
}

/** With a `count` beyond the drafts, the video goes on after them. Those in `done` are not made again. */
export function scenesFrom(
  drafts: readonly WrittenLine[],
  subject: Subject,
  count = drafts.length,
  done: readonly SceneCopy[] = [],
): SceneCopy[] {
  const scenes = [...done];
  for (const { text, voiceLine, picture } of drafts.slice(done.length)) {
    const role = roleAt(scenes.length, count, subject);
    const draft = { text: text || headlineFor(voiceLine, subject, scenes, role === 'end'), voiceLine, picture };
    scenes.push({
      ...draft,
      role,
      emphasisWords: emphasisOf(draft, subject),
      picture: pictureOf(draft, subject, scenes),
    });
  }
  return scenes;
}
