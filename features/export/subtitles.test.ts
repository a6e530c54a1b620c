import bidiFactory from 'bidi-js';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import type { Language } from '@/features/language';
import { newProject, newScene } from '@/features/project';
import { SUBTITLE_KINDS, subtitlesFor } from './subtitles';

/** Scenes of 6 s, whose words take 300 ms each. */
function spoken(lines: string[], language: Language = 'en') {
  const scenes = lines.map((voiceLine) => {
    const words = voiceLine.split(' ').filter(Boolean);
    const voiceWords = words.map((text, index) => ({ text, startMs: index * 300, endMs: index * 300 + 300 }));
    const copy = { role: 'point', text: '', voiceLine, picture: '' } as const;
    return newScene({ ...copy, emphasisWords: [], voiceWords, durationMs: 6000 });
  });
  return newProject({ scenes, language });
}

const textsOf = (file: string) =>
  file
    .trimEnd()
    .split('\n\n')
    .flatMap((cue) => cue.split('\n').slice(2));

test('a cue is one sentence, timed by its words in the whole video', () => {
  const project = spoken(['Warm bread. Baked daily!', '', 'Come by']);
  expect(subtitlesFor(project, 'srt')).toBe(
    '1\n00:00:00,150 --> 00:00:00,750\nWarm bread.\n\n2\n00:00:00,750 --> 00:00:01,950\nBaked daily!\n\n' +
      '3\n00:00:12,150 --> 00:00:13,350\nCome by\n',
  );
  expect(subtitlesFor(project, 'vtt')).toMatch(/^WEBVTT\n\n1\n00:00:00\.150 --> 00:00:00\.750\nWarm bread\.\n\n/);
});

test('a long sentence breaks at its comma', () => {
  const project = spoken(['When the ovens are hot, we bake 2,400 loaves for the town.']);
  expect(textsOf(subtitlesFor(project, 'srt'))).toEqual([
    'When the ovens are hot,',
    'we bake 2,400 loaves for the town.',
  ]);
});

test('a line that was edited and not yet spoken is shown as it is now', () => {
  const project = spoken(['Old words']);
  Object.assign(project.scenes[0]!, { voiceLine: 'New words', voiceWords: [] });
  expect(textsOf(subtitlesFor(project, 'vtt'))).toEqual(['New words']);
});

test('markup stays text', () => {
  const project = spoken(['<b>R&D</b> {\\an8} --> &lt;']);
  expect(textsOf(subtitlesFor(project, 'vtt'))).toEqual(['&lt;b&gt;R&amp;D&lt;/b&gt; {\\an8} --&gt; &amp;lt;']);
  const [line] = textsOf(subtitlesFor(project, 'srt'));
  expect(line).not.toMatch(/<\/?b|\{\\|-->|&lt/);
  expect(line!.replaceAll('\u2060', '')).toBe(project.scenes[0]!.voiceLine);
});

test('an Arabic cue runs right to left even when it starts with a Latin name', () => {
  expect(textsOf(subtitlesFor(spoken(['Dar Zellija اليوم!'], 'ar'), 'srt'))).toEqual([
    '\u200FDar Zellija اليوم!\u200F',
  ]);
});

test('no words can break a file’s structure or the order of its cues', () => {
  const piece = fc.oneof(
    fc.constantFrom('\n', '\r\n\r\n', '-->', '.', ' ', ' ', '<', '2'),
    fc.string({ unit: 'binary' }),
  );
  const lines = fc.array(
    fc.array(piece, { maxLength: 30 }).map((pieces) => pieces.join('')),
    { maxLength: 4 },
  );
  fc.assert(
    fc.property(lines, fc.constantFrom(...SUBTITLE_KINDS), (voiceLines, kind) => {
      const cues = subtitlesFor(spoken(voiceLines), kind)
        .replace(/^WEBVTT\n\n?/, '')
        .split(/(?<=\n)\n/)
        .filter(Boolean);
      for (const cue of cues) expect(cue).toMatch(/^\d+\n[\d:.,]{12} --> [\d:.,]{12}\n(?!.*-->).*\S.*\n$/);
      const times = cues.flatMap((cue) => cue.split('\n')[1]!.split(' --> '));
      expect(times).toEqual([...times].sort());
    }),
  );
});

test('a cue does not end at a title, nor inside a detail', () => {
  expect(textsOf(subtitlesFor(spoken(['Voici M. Dupont. Bonjour !'], 'fr'), 'srt'))).toEqual([
    'Voici M. Dupont.',
    'Bonjour !',
  ]);
  expect(textsOf(subtitlesFor(spoken(['Just call Dr. Lee on (415) 555-0132 before the weekend.']), 'srt'))).toEqual([
    'Just call Dr. Lee on',
    '(415) 555-0132 before the weekend.',
  ]);
});

test.each(['0500 000 234', '+966 50 000 0234', '٠٥٠٠ ٠٠٠ ٢٣٤', '@dar.alyasmin'])(
  '%s keeps its order in an Arabic cue',
  (contact) => {
    const [cue] = textsOf(subtitlesFor(spoken([`للطلب ${contact} الآن`], 'ar'), 'srt'));
    const bidi = bidiFactory();
    expect(bidi.getReorderedString(cue!, bidi.getEmbeddingLevels(cue!, 'rtl'))).toContain(contact);
  },
);
