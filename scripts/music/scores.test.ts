import { globSync, readFileSync, statSync } from 'node:fs';
import path from 'node:path';
import { expect, it } from 'vitest';
import { PIECE_IDS } from '@/features/project';
import { LOOPS } from '@/features/sound';
import { seededRandom, sum } from '@/utils';
import { SCORES } from './pieces';
import { chordsOf, keyOf, notesOf } from './score';

const ROOT = path.join(import.meta.dirname, '../..');
const read = (file: string) => readFileSync(path.join(ROOT, file), 'utf8');

it.each(PIECE_IDS)('%s keeps to its scale and its bars', (piece) => {
  const score = SCORES[piece];
  const scale = score.scale.split(' ').map((name) => keyOf(`${name}4`) % 12);
  for (const section of [...LOOPS, 'ending'] as const) {
    const chords = chordsOf(score, section);
    expect(chords).toHaveLength(section === 'ending' ? 2 : 4);
    for (const part of score.sections[section]) {
      const notes = notesOf({ ...part, strum: 0 }, chords, 1, 0, seededRandom(1));
      expect(notes.length).toBeGreaterThan(0);
      expect(notes.filter(({ key }) => !scale.includes(key % 12))).toEqual([]);
      // A bar of 15 or 17 steps is a slip of the pen.
      expect(notes.filter(({ at }) => (at * 4) % 1 > 0.03)).toEqual([]);
    }
  }
});

it('names the source of every sample, and takes none of the shared loops', () => {
  const source = read('scripts/music/instruments.ts') + read('scripts/music/effects.ts');
  const used = new Set([...source.matchAll(/sampled?\('(\w+)'\)/g)].map(([, name]) => name!));
  const credited = read('assets/licences/music.txt').match(/^\w+(?= +https?:\/\/(www\.)?freesound)/gm);
  expect(used).toEqual(new Set(credited));
  expect([...used].filter((name) => name.startsWith('loop_'))).toEqual([]);
});

it('ships in 10 MB', () => {
  const sizes = globSync(`${ROOT}/assets/music/*`).map((file) => statSync(file).size);
  expect(sizes).toHaveLength(PIECE_IDS.length + 1);
  expect(sum(sizes)).toBeLessThan(10e6);
});
