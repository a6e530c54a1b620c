import fc from 'fast-check';
import { expect, test } from 'vitest';
import { ASPECT_RATIOS } from '@/features/project';
import { cardProject, openCard } from '@/services/encoder/testing/card';
import { estimateBytes, frameSize } from './formats';
import { planSegments } from './segments';
import { FRAME_RATES, RESOLUTIONS } from './types';

const filmOf = (lengths: number[], colorOf = (index: number) => `scene ${index}`) =>
  openCard(cardProject(lengths.map((ms, index) => [colorOf(index), ms])));

test('segments cover every frame once, and are neither tiny nor long', () =>
  fc.assert(
    fc.asyncProperty(
      fc.array(fc.integer({ min: 1000, max: 20_000 }), { minLength: 1, maxLength: 20 }),
      fc.constantFrom(...FRAME_RATES),
      async (lengths, fps) => {
        const film = await filmOf(lengths);
        let next = 0;
        for (const { firstFrame, frameCount } of planSegments(film, fps)) {
          expect(firstFrame).toBe(next);
          expect(frameCount / fps).toBeGreaterThanOrEqual(0.5);
          expect(frameCount / fps).toBeLessThanOrEqual(4.1);
          next += frameCount;
        }
        expect(Math.abs(next - (film.durationMs * fps) / 1000)).toBeLessThanOrEqual(0.5);
      },
    ),
  ));

test('a scene that changes its look and its length renames only its own segment and its two cuts', async () => {
  const before = planSegments(await filmOf([4000, 4000, 4000, 4000]), 30).map(({ content }) => content);
  const after = planSegments(
    await filmOf([4000, 4700, 4000, 4000], (index) => (index === 1 ? 'new' : `scene ${index}`)),
    30,
  );
  expect(after.map(({ content }) => before.includes(content))).toEqual([true, false, false, false, true, true, true]);
});

test('every frame size is even, with the short side that its name gives', () => {
  const sizes = RESOLUTIONS.map((name) =>
    ASPECT_RATIOS.map((shape) => Object.values(frameSize(name, shape)).join('x')),
  );
  expect(sizes).toEqual([
    ['720x1280', '1280x720', '720x720', '720x900'],
    ['1080x1920', '1920x1080', '1080x1080', '1080x1350'],
    ['1440x2560', '2560x1440', '1440x1440', '1440x1800'],
    ['2160x3840', '3840x2160', '2160x2160', '2160x2700'],
  ]);
});

test('the size estimate is about a megabyte a second at 1080p, more at 60 fps and less in HEVC', () => {
  const megabytes = (fps: 30 | 60, codec: 'h264' | 'hevc') =>
    Math.round(estimateBytes({ resolution: '1080p', fps, codec }, '9:16', 30_000) / 1e6);
  expect([megabytes(30, 'h264'), megabytes(60, 'h264'), megabytes(30, 'hevc')]).toEqual([31, 46, 20]);
});
