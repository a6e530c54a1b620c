import { ease, group, type Op, path, progress, type Rect, shape, translate } from '@/features/drawing';
import { isChosen, type Scene } from '@/features/project';
import { sum } from '@/utils';
import { type Content, contentOf } from '../content';
import { FRAMES } from '../frame';
import { centerOf, flowOf, inset, roundedBox, UNCOVERED_MS, unionOf } from '../kit';
import { layoutOf } from '../layouts';
import { type PlacedWord, type Reading, wordsOf } from '../text';
import type { Actor, Layout, SceneContext } from '../types';
import { cuesOf, isRepeated } from './cues';
import { CAPTIONS_OFF, type CaptionStyle } from './styles';

export { isRepeated } from './cues';
export * from './styles';

const EARLY_MS = 80;
const LINGER_MS = 900;
const FADE_MS = 120;
const RECENTRE_MS = 260;
const TERSE_CHARS = 18;
const PAD = { side: 30, end: 16 };

/** Of what the voice says over rows, this share may go unshown: the rows need the room more. */
const ASIDE_OVER_ROWS = 0.35;
/** With this many rows there is enough to read, and only captions that the user picked are added. */
const FULL_ROWS = 5;

/** Captions stand aside, and give up their room, when the picture says the same words. */
export function isCaptioned(scene: Scene, content: Content, project: Reading): boolean {
  const { family, closing } = layoutOf(scene);
  const { spoken, headline, rows, list } = content;
  if (rows.length >= FULL_ROWS && !isChosen(scene, 'captionStyle')) return false;
  const shown = [
    ...headline,
    ...rows.flatMap(({ words, labelWords }) => [...words, ...labelWords]),
    ...(family === 'list' ? list.items.flat() : []),
    ...(closing || scene.data?.kind === 'contact' ? wordsOf(project.productName ?? '', project) : []),
  ];
  const spare = rows.length > 0 ? Math.floor(ASIDE_OVER_ROWS * spoken.length) : 0;
  return scene.captionStyle !== CAPTIONS_OFF && !isRepeated(spoken, shown, spare);
}

/** Whether the scene would show captions, if the user picked some. */
export const hasCaptions = (scene: Scene, project: Reading): boolean =>
  isCaptioned(
    { ...scene, captionStyle: '', chosen: ['captionStyle'] },
    contentOf(scene, project.language, project.productName, project.region),
    project,
  );

/** The scene's captions, less those that repeat its headline. Over a picture, a style with no plate gets one. */
export function captions(context: SceneContext, band: Rect, style: CaptionStyle, layout: Layout): Actor {
  const [backed, flush] = [layout.underCaptions, layout.flush].map((aspects) => aspects?.includes(context.aspect));
  const { safe, captions: whole } = FRAMES[context.aspect];
  const usual = { ...whole, chars: whole.chars * Math.sqrt(band.width / safe.width) };
  const { size, lines, chars } = style.terse ? { size: 1.3 * usual.size, lines: 1, chars: TERSE_CHARS } : usual;
  const { colors, rtl } = context;
  const plateOf =
    style.plate ??
    (backed && !style.labelled ? (box: Rect) => roundedBox(box, Math.min(context.style.radius, 30)) : null);
  const plateAround = (words: readonly PlacedWord[]): Op[] =>
    plateOf
      ? [
          shape(path(plateOf(inset(unionOf(words.map(({ box }) => box)), -PAD.side, -PAD.end))), {
            fill: colors.surface,
            stroke: { color: colors.line, width: 2 },
          }),
        ]
      : [];
  const options = {
    face: 'body',
    aside: true,
    maxSize: size,
    maxLines: lines,
    wordGap: style.wordGap,
    lineGap: rtl ? 0.16 : 0.3,
    // Words that are typed out start each line at the same edge.
    align: flush || (style.unfolds && !style.terse) ? 'start' : 'center',
  } as const;
  // Arabic reaches further above and below its line, and would come out too small in the same height.
  const room = inset(band, PAD.side, rtl ? 6 : PAD.end);
  const outdent = plateOf ? 0 : -0.4 * PAD.side * flowOf(context);
  const cues = cuesOf(context.content.spoken, chars * lines).map((said, index, all) => {
    const words = said.length > 1 && isRepeated(said, context.words) ? [] : context.set(said, room, options).words;
    const shownWith = (at: number) => (style.unfolds ? words.slice(0, at + 1) : words);
    const offsets = words.map((_, at) =>
      flush
        ? outdent
        : centerOf(band).x - centerOf(unionOf((style.terse ? shownWith(at) : words).map(({ box }) => box))).x,
    );
    const lingersMs = Math.min(said[said.length - 1]!.spoken!.endMs + LINGER_MS, context.durationMs);
    return {
      words,
      plates: words.map((_, at) => plateAround(shownWith(at))),
      /** How far each word moves the caption as it comes, which keeps what shows in the middle. */
      nudges: offsets.map((offset, at) => offset - (offsets[at - 1] ?? 0)),
      startMs: Math.max(
        said[0]!.spoken!.startMs - EARLY_MS,
        context.isCover && context.isOverPicture ? UNCOVERED_MS : 0,
      ),
      endMs: Math.min(lingersMs, (all[index + 1]?.[0]!.spoken!.startMs ?? Infinity) - EARLY_MS),
      fadeMs: lingersMs - FADE_MS,
    };
  });

  return (timeMs) => {
    const cue = cues.find(({ startMs, endMs }) => timeMs >= startMs && timeMs < endMs);
    if (!cue?.words.length) return null;
    const { words, plates, nudges } = cue;
    const cueMs = timeMs - cue.startMs;
    const begun = words.filter(({ word }) => timeMs >= word.spoken!.startMs - EARLY_MS).length;
    const ops = words.flatMap((word, index) => {
      const { startMs, endMs } = word.word.spoken!;
      const current = timeMs >= startMs && timeMs < (words[index + 1]?.word.spoken!.startMs ?? Infinity);
      const said = progress(timeMs, startMs, endMs - startMs);
      return style.draw(word, {
        sinceMs: timeMs - startMs,
        cueMs,
        said,
        current,
        index,
        before: words[index - 1],
        colors,
        rtl,
      });
    });
    const shift = sum(
      nudges.map((nudge, at) =>
        at === 0
          ? nudge
          : nudge * ease.enter(progress(timeMs, words[at]!.word.spoken!.startMs - 2 * EARLY_MS, RECENTRE_MS)),
      ),
    );
    return group([...plates[Math.max(0, begun - 1)]!, ...ops], {
      transform: translate(shift, 0),
      opacity: 1 - progress(timeMs, cue.fadeMs, FADE_MS),
    });
  };
}
