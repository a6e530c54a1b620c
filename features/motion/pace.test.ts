import { expect, test } from 'vitest';
import { type Film, group, type Op } from '@/features/drawing';
import { STYLE_IDS, VOICE_LEAD_MS } from '@/features/project';
import { times } from './kit';
import { LAYOUTS } from './layouts';
import { sampleRows } from './sample-rows';
import { filmOf, photoOf, screenshotOf, voiced } from './testing/films';
import { textsIn, wordsAt } from './testing/inspect';

const LINE =
  'Every loaf is shaped by hand before sunrise, baked slowly on hot stone, wrapped while it is still warm, and carried across town to your own front door';
const WORD_MS = 400;
const DURATION_MS = 11_400;
const STEP_MS = 100;

const isSame = (a: unknown, b: unknown): boolean =>
  a === b ||
  (typeof a === 'object' &&
    typeof b === 'object' &&
    a !== null &&
    b !== null &&
    Object.keys(a).length === Object.keys(b).length &&
    Object.entries(a).every(([key, value]) => isSame(value, (b as Record<string, unknown>)[key])));

/** The spans in which nothing in front of the background changes. */
function stillsOf(film: Film): { startMs: number; endMs: number }[] {
  const frames = times(film.durationMs / STEP_MS + 1, (step) => film.frame(step * STEP_MS).slice(1));
  const stills: ReturnType<typeof stillsOf> = [];
  frames.forEach((frame, step) => {
    if (!isSame(frame, frames[step - 1])) return;
    const last = stills[stills.length - 1];
    if (last?.endMs === (step - 1) * STEP_MS) last.endMs += STEP_MS;
    else stills.push({ startMs: (step - 1) * STEP_MS, endMs: step * STEP_MS });
  });
  return stills;
}

const LIVELY = LAYOUTS.filter(({ closing, id }) => !closing && id !== 'contact');

test.each(LIVELY.map((layout, index) => ({ ...layout, stylePackId: STYLE_IDS[index % STYLE_IDS.length]! })))(
  '$id in $stylePackId comes to rest between events, and never for more than 3 s',
  async ({ id, data, stylePackId }) => {
    const scene = {
      layoutId: id,
      picture: 'rocket',
      assetIds: ['shot-0', 'photo-0'],
      captionStyle: 'off',
      durationMs: DURATION_MS,
    };
    const rows = data && sampleRows(data[0]!, 'en');
    const stills = stillsOf(
      await filmOf([{ ...scene, ...rows, ...voiced(LINE, WORD_MS) }], {
        stylePackId,
        assets: [screenshotOf(0), photoOf(0)],
      }),
    );
    const lengths = stills.map(({ startMs, endMs }) => endMs - startMs);
    expect(Math.max(...lengths)).toBeLessThanOrEqual(3000);
    expect(lengths.reduce((total, ms) => total + ms, 0)).toBeGreaterThan(0.15 * DURATION_MS);
  },
);

test('what is new comes on a word of the voice', async () => {
  const stepMs = 1100;
  const line = voiced('Shaped slowly before sunrise, baked gently, wrapped warm, carried home', stepMs);
  for (const scene of [{}, sampleRows('facts', 'en'), { layoutId: 'phone', assetIds: ['shot-0'] }]) {
    const film = await filmOf([{ ...scene, ...line, captionStyle: 'off', durationMs: DURATION_MS }], {
      assets: [screenshotOf(0)],
    });
    const eventsMs = stillsOf(film)
      .map(({ endMs }) => endMs)
      .filter((ms) => ms > 1500 && ms < DURATION_MS);
    expect(eventsMs.length).toBeGreaterThan(1);
    // A move starts a little ahead, so that it is seen with the word.
    for (const ms of eventsMs) expect((stepMs - ((ms - VOICE_LEAD_MS) % stepMs)) % stepMs).toBeLessThanOrEqual(500);
  }
});

test('a long line goes on from its headline to its own phrases in large type, unless captions are off', async () => {
  const scene = { ...voiced(LINE, WORD_MS), durationMs: DURATION_MS };
  const film = await filmOf([scene]);
  expect(wordsAt(film, film.posterMs!(0))).toEqual(expect.arrayContaining(['Warm', 'morning']));
  const later = textsIn(film.frame(DURATION_MS));
  expect(LINE.endsWith(later.map(({ text }) => text).join(' '))).toBe(true);
  expect(Math.min(...later.map(({ size }) => size))).toBeGreaterThan(90);
  expect(wordsAt(await filmOf([{ ...scene, captionStyle: 'off' }]), DURATION_MS)).toEqual([
    'Warm',
    'bread',
    'every',
    'morning',
  ]);
});

test('the picture stays in view across a cut, above the transition', async () => {
  const pictured = (layoutId: string) => ({ layoutId, picture: 'rocket', text: 'Lift off', transitionId: 'bars' });
  const subjects = (op: Op): number =>
    op.op === 'group'
      ? Number(!!op.subject && op.children.length > 0) + op.children.reduce((total, one) => total + subjects(one), 0)
      : 0;
  const film = await filmOf([pictured('icon'), pictured('anchor')]);
  const placeAt = (timeMs: number) => {
    const carried = film.frame(timeMs).at(-1);
    return carried?.op === 'group' ? carried.transform![5] : NaN;
  };
  expect(subjects(group(film.frame(3000)))).toBe(1);
  expect(subjects(group(film.frame(4000)))).toBe(0);
  expect(placeAt(3900)).toBeLessThan(placeAt(4000));
  expect(placeAt(4000)).toBeLessThan(placeAt(4100));
});
