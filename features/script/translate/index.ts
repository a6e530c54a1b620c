import { type Language, splitSentences, splitWords } from '@/features/language';
import type { DataRow, Project, SceneCopy } from '@/features/project';
import type { AiEngine, TokenCount } from '@/services/ai';
import { sceneFrom } from '../scene-copy';
import { shortName } from '../vocabulary';
import { namesIn } from './carry';
import { openTranslator } from './translator';

export interface TranslateOptions {
  signal?: AbortSignal;
  /** Called with all the scenes so far, each time that one is finished. */
  onScenes?(scenes: SceneCopy[]): void;
}

export interface Translation<Copy> {
  scenes: Copy[];
  /** Each line's translation. */
  lines: Map<string, string>;
  tokens: TokenCount;
}

const AS_TYPED: readonly DataRow['kind'][] = ['place', 'phone', 'link', 'email', 'handle', 'code', 'formula', 'author'];
const SUBJECT_CHARS = 140;

export const linesIn = ({ voiceLine, text, data }: SceneCopy): string[] => [
  voiceLine,
  text,
  ...(data?.rows ?? []).flatMap((row) => [row.text, row.label]).filter(Boolean),
];

/** The translated lines that failed their checks, and that the user has neither changed nor accepted. */
export function doubtedIn(scene: SceneCopy) {
  const standing = (scene.doubted ?? []).filter(({ text }) => linesIn(scene).includes(text));
  // A headline is often its voice line without the full stop.
  return standing.filter((line) => !standing.some(({ text }) => line.text && text === `${line.text}.`));
}

/** The scenes of a video in `language`, with their words in `to`. All else of them stays. */
export async function translateScenes<Copy extends SceneCopy>(
  given: readonly Copy[],
  { language: from, region, productName: name }: Pick<Project, 'language' | 'region' | 'productName'>,
  to: Language,
  engine: AiEngine,
  { signal, onScenes }: TranslateOptions = {},
): Promise<Translation<Copy>> {
  const sentences = given.flatMap(linesIn).flatMap((line) => splitSentences(line, from).map(({ text }) => text));
  const found = [name, shortName(name), ...sentences.flatMap((sentence) => namesIn(sentence, from))];
  const names = [...new Set(found)].filter((one): one is string => Boolean(one));
  const spoken = given.map(({ voiceLine }) => voiceLine).join(' ');
  const subject = spoken.length > SUBJECT_CHARS ? spoken.slice(0, SUBJECT_CHARS).replace(/\S*$/, '…') : spoken;
  const { translate, checkByReturn, tokens } = openTranslator({ from, to, region, names }, subject, engine, signal);
  const lines = new Map<string, string>();

  async function translated(scene: Copy): Promise<Copy> {
    const doubted: NonNullable<SceneCopy['doubted']> = [];
    const carried = async (source: string, isSpoken = false) => {
      const { text, isDoubted } = await translate(source, isSpoken);
      const earlier = doubtedIn(scene).find((line) => line.text === source && (source || isSpoken));
      if ((isDoubted || earlier) && !doubted.some((line) => line.text === text))
        doubted.push({ source: earlier?.source ?? source, text });
      lines.set(source, text);
      return text;
    };
    const voiceLine = await carried(scene.voiceLine, true);
    const text = await carried(scene.text);
    const rows: DataRow[] = [];
    for (const row of scene.data?.rows ?? []) {
      const isTyped = AS_TYPED.includes(row.kind);
      rows.push({ ...row, text: isTyped ? row.text : await carried(row.text), label: await carried(row.label) });
    }
    const marked = async (marks: readonly string[] = []) => {
      const standing = marks.filter((mark) => linesIn(scene).some((line) => line.includes(mark)));
      const translated: string[] = [];
      for (const mark of standing) translated.push((await translate(mark, false)).text);
      return translated;
    };
    const words = splitWords(`${text} ${voiceLine}`).map((word) => word.text);
    const stillStressed = scene.emphasisWords.filter((word) => words.includes(word));
    const { emphasisWords } = sceneFrom({ text, voiceLine }, { language: to, name, kind: 'promo' }, [], false);
    return {
      ...scene,
      ...{ text, voiceLine, doubted, data: scene.data ? { ...scene.data, rows } : null },
      emphasisWords: stillStressed.length === scene.emphasisWords.length ? stillStressed : emphasisWords,
      unsourced: await marked(scene.unsourced),
      recalled: await marked(scene.recalled),
      original: scene.original ?? {
        language: from,
        text: scene.text,
        voiceLine: scene.voiceLine,
        data: scene.data ?? null,
      },
    };
  }

  const scenes: Copy[] = [];
  for (const scene of given) {
    scenes.push(await translated(scene));
    onScenes?.([...scenes]);
  }
  // A small model writes a fluent wrong word for one that it lacks, which no rule could tell.
  await checkByReturn();
  return { scenes: await Promise.all(given.map(translated)), lines, tokens };
}
