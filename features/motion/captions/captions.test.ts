import fc from 'fast-check';
import { expect, test } from 'vitest';
import { colorsFor } from '@/features/drawing';
import { newProject, VOICE_LEAD_MS } from '@/features/project';
import { textOf } from '../content';
import { filmOf, voiced } from '../testing/films';
import { textsIn, wordsAt } from '../testing/inspect';
import { wordsOf } from '../text';
import { cuesOf } from './cues';
import { CAPTION_STYLES } from './styles';

const { onAccent } = colorsFor(newProject({ stylePackId: 'minimal' }));

test('Arabic runs right to left around a Latin name, and the highlight follows the voice', async () => {
  const film = await filmOf([{ text: '', ...voiced('جرّب Dar Zellija اليوم') }], {
    language: 'ar',
    aspectRatio: '16:9',
  });
  const at = (index: number) => textsIn(film.frame(VOICE_LEAD_MS + 400 * index + 250));
  const fromLeft = at(0).sort((a, b) => a.box.x - b.box.x);
  expect(fromLeft.map(({ text }) => text)).toEqual(['اليوم', 'Dar', 'Zellija', 'جرّب']);
  expect([0, 1, 2, 3].map((index) => at(index).find(({ fill }) => fill === onAccent)?.text)).toEqual([
    'جرّب',
    'Dar',
    'Zellija',
    'اليوم',
  ]);
});

test('captions keep the words as written, not as vowelled for the voice', async () => {
  const film = await filmOf([{ text: '', ...voiced('كتب المعلم الدرس'), voiceLineVocalized: 'كَتَبَ الْمُعَلِّمُ الدَّرْسَ' }], {
    language: 'ar',
  });
  expect(wordsAt(film, 1100)).toEqual(['كتب', 'المعلم', 'الدرس']);
});

test.each(CAPTION_STYLES.filter(({ id }) => id !== 'off'))(
  '$id shows each word while it is said, and moves',
  async ({ id }) => {
    const line = 'We baked 2,400 loaves, and every one of them was gone by noon.';
    const film = await filmOf([
      { text: '', chosen: ['captionStyle'], captionStyle: id, durationMs: 6000, ...voiced(line) },
    ]);
    line.split(' ').forEach((word, index) => expect(wordsAt(film, VOICE_LEAD_MS + 400 * index + 200)).toContain(word));
    expect(film.frame(700).at(-1)).not.toEqual(film.frame(1100).at(-1));
  },
);

test('captions can be off, and stand aside for a headline with the same words', async () => {
  expect(
    wordsAt(await filmOf([{ text: 'Hello', captionStyle: 'off', ...voiced('Good morning to you') }]), 1000),
  ).toEqual(['Hello']);
  expect(wordsAt(await filmOf([{ text: 'Warm bread daily', ...voiced('Warm bread, daily.') }]), 1300)).toEqual([
    'Warm',
    'bread',
    'daily',
  ]);
});

test('a caption breaks at a pause, and not after a word that leans on the next', () => {
  const cues = cuesOf(wordsOf('Lost your keys? Find them with the app in a few seconds', { language: 'en' }), 24).map(
    textOf,
  );
  expect(cues).toEqual(['Lost your keys?', 'Find them with the app', 'in a few seconds']);
});

test('captions hold every word once, in order, and six at most', () => {
  fc.assert(
    fc.property(fc.array(fc.stringMatching(/^[a-z]{1,30}[,.]?$/), { maxLength: 60 }), (written) => {
      const cues = cuesOf(wordsOf(written.join(' '), { language: 'en' }), 38);
      expect(cues.flat().map(({ text }) => text)).toEqual(written);
      expect(cues.every((cue) => cue.length <= 6)).toBe(true);
    }),
  );
});
