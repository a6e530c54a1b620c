import fc from 'fast-check';
import { expect, it } from 'vitest';
import { ENERGIES, PIECE_IDS } from '@/features/project';
import { framesIn } from '@/services/audio';
import { arranged, barsOf, type Form, looped } from './arrange';
import { lay, type Placement } from './placement';
import { aligned, CLICK_MS } from './reel';

const form = (finalChordMs: number, fields: Partial<Form> = {}): Form => ({
  ...{ firstCutMs: 3000, payoffMs: 0.7 * finalChordMs, finalChordMs, energy: 'normal', seed: 1 },
  ...fields,
});
const loopsOf = (given: Form) => barsOf('daybreak', given).map(({ loop }) => loop);

it('opens, grooves, lifts at the payoff and leads to the final chord', () => {
  const bars = barsOf('daybreak', form(24_000, { payoffMs: 16_300 }));
  expect(bars.map(({ loop }) => loop[0]).join('')).toMatch(/^oo[gv]{6}llll$/);
  expect(bars.find(({ loop }) => loop === 'lift')!.atMs).toBe(16_000);
});

it('varies with the seed, and follows the energy', () => {
  expect(new Set([1, 2, 3, 4, 5, 6].map((seed) => loopsOf(form(24_000, { seed })).join())).size).toBeGreaterThan(1);
  expect(loopsOf(form(24_000, { energy: 'calm' }))).not.toContain('lift');
  expect(loopsOf(form(24_000, { energy: 'high' }))).not.toContain('opening');
  expect(new Set(loopsOf(form(86_000))).size).toBe(5);
});

it('keeps the chords in order and leaves no gap, at any length', () => {
  const shapes = fc.record({ steps: fc.integer({ min: 1, max: 1800 }), cut: fc.nat(100), payoff: fc.nat(100) });
  fc.assert(
    fc.property(fc.constantFrom(...PIECE_IDS), fc.constantFrom(...ENERGIES), shapes, (piece, energy, shape) => {
      const chordMs = 100 * shape.steps;
      const times = { firstCutMs: shape.cut * shape.steps, payoffMs: shape.payoff * shape.steps };
      const bars = barsOf(piece, form(chordMs, { energy, ...times }));
      expect(bars.map(({ nth }) => nth).reverse()).toEqual(bars.map((_, back) => 3 - (back % 4)));
      bars.forEach(({ loop, nth }, index) => {
        if (loop === 'bridge') expect([bars[index - nth]?.loop, bars[index - nth + 3]?.loop]).toEqual([loop, loop]);
      });
      const placements = arranged(piece, bars, chordMs);
      expect(placements[0]!.atMs + placements[0]!.fadeInMs).toBeLessThanOrEqual(0);
      placements.slice(1).forEach(({ atMs, fadeInMs }, index) => {
        expect(placements[index]!.atMs + placements[index]!.lengthMs).toBe(atMs + fadeInMs);
      });
    }),
    { numRuns: 150 },
  );
});

function laid(source: Int16Array, placements: Placement[], ms: number, sliceMs: number) {
  const out = new Float32Array(2 * framesIn(ms));
  for (let at = 0; at < framesIn(ms); at += framesIn(sliceMs)) {
    lay(out.subarray(2 * at, 2 * (at + framesIn(sliceMs))), at, source, placements, true);
  }
  return out;
}

it('loops short music without a click or a hole, however it is sliced', () => {
  const source = new Int16Array(2 * framesIn(1000)).map((_, at) => 1000 + (at >> 5));
  const out = laid(source, looped(1000, 2600), 2600, 200);
  const whole = laid(source, looped(1000, 2600), 2600, 2600);
  expect(out.every((sample, at) => sample >= 1000 && Math.abs(sample - whole[at]!) < 0.01)).toBe(true);
  expect(out.every((sample, at) => at < 2 || Math.abs(sample - out[at - 2]!) < 3)).toBe(true);
  expect(looped(95_000, 30_000)).toHaveLength(1);
});

it.each([-1088, 0, 1024, 2112])('puts back a file that a decoder moved by %i frames', (late) => {
  const decoded = new Int16Array(2 * framesIn(400));
  decoded[2 * (framesIn(CLICK_MS) + late)] = 20_000;
  decoded[2 * (framesIn(300) + late)] = 30_000;
  expect(aligned(decoded).indexOf(30_000)).toBe(2 * framesIn(300));
});
