import fc from 'fast-check';
import { expect, it } from 'vitest';
import { ease, progress } from './easing';
import { applyMatrix, multiply, pose, scaleOf } from './matrix';
import { channelsOf, withAlpha } from './ops';

const number = fc.integer({ min: -500, max: 500 });
const poses = fc.record({
  x: number,
  y: number,
  rotate: number,
  originX: number,
  originY: number,
  scale: fc.integer({ min: 1, max: 5 }),
});

it('has easings that run from 0 to 1 without a jump', () => {
  for (const [name, eased] of Object.entries(ease)) {
    expect([eased(-1), eased(0), eased(1), eased(2)], name).toEqual([0, 0, 1, 1]);
    expect(Math.abs(eased(0.0005)) + Math.abs(1 - eased(0.9995)), name).toBeLessThan(0.02);
  }
});

it('finishes a span of no length at once', () => {
  expect([progress(4, 5, 0), progress(5, 5, 0), progress(6, 5, 4)]).toEqual([0, 1, 0.25]);
});

it('only shifts the origin of a pose', () => {
  fc.assert(
    fc.property(poses, (given) => {
      const moved = applyMatrix(pose(given), given.originX, given.originY);
      expect(Math.hypot(moved.x - given.originX - given.x, moved.y - given.originY - given.y)).toBeCloseTo(0);
      expect(scaleOf(pose(given))).toBeCloseTo(given.scale);
    }),
  );
});

it('applies the inner transform first', () => {
  fc.assert(
    fc.property(poses, poses, number, number, (outer, inner, x, y) => {
      const first = applyMatrix(pose(inner), x, y);
      const [stepwise, atOnce] = [
        applyMatrix(pose(outer), first.x, first.y),
        applyMatrix(multiply(pose(outer), pose(inner)), x, y),
      ];
      expect(Math.hypot(stepwise.x - atOnce.x, stepwise.y - atOnce.y)).toBeCloseTo(0);
    }),
  );
});

it('replaces an alpha and keeps it in range', () => {
  expect([withAlpha('#FF000080', 0.2), withAlpha('#FF0000', 7), withAlpha('#FF0000', -1)]).toEqual([
    '#FF000033',
    '#FF0000ff',
    '#FF000000',
  ]);
  expect(channelsOf('#FF000033')).toEqual([1, 0, 0, 0.2]);
});
