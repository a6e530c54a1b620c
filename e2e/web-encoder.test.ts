import { expect, test } from 'vitest';
import { openFilm } from '@/features/motion';
import { direct } from '@/features/plan';
import { nodeBundled as bundled } from '@/services/bundled/bundled.node';
import { realEncoderContract } from '@/services/encoder/encoder.contract';
import { CARD_GREEN, cardProject } from '@/services/encoder/testing/card';
import { decodeSound, decodeVideo } from '@/services/encoder/testing/decode';
import { encoderInChromium, EXPORTED } from '@/services/encoder/testing/in-chromium';
import { createNodePainter } from '@/services/painter/painter.node';
import { pixelsOf } from '@/services/painter/testing/painters';
import { scratchFiles } from '@/testing/scratch';
import { openContext } from './harness/browser';

const SIDE = 720;
const SPOTS = Array.from(
  { length: 144 },
  (_, spot) => [31 + 59 * (spot % 12), 31 + 59 * Math.floor(spot / 12)] as const,
);

async function setUp() {
  const files = scratchFiles();
  return { files, web: await encoderInChromium(await openContext(), files) };
}

test('the web encoder keeps the encoders’ contract', async () => {
  const { web } = await setUp();
  for (const name of Object.keys(realEncoderContract)) await expect(web.check(name), name).resolves.toBeUndefined();
});

test('a video made in the browser has the painted colours, and its sound on time', async () => {
  const { files, web } = await setUp();
  const customColors = { bg: CARD_GREEN, fg: '#FFFFFF', accent: '#FDE047' };
  const scenes: [string, number][] = [
    ['Warm bread', 1000],
    ['Every morning', 1000],
  ];
  const project = direct(cardProject(scenes, { stylePackId: 'minimal', customColors, seed: 1 }));
  await web.exportVideo(project, { resolution: '720p', fps: 30, codec: 'h264' }, [[1500, 1800]]);

  const file = await files.locate(EXPORTED);
  const { frames, isBt709 } = await decodeVideo(file, ({ colorAt }) =>
    SPOTS.map(([x, y]) => colorAt((x + 0.5) / SIDE, (y + 0.5) / SIDE)),
  );
  const painter = createNodePainter({ files, bundled });
  const film = await openFilm(project, painter);
  expect([frames.length, isBt709]).toEqual([60, true]);
  for (const frame of [10, 55]) {
    const painted = pixelsOf(painter, film.frame((frame * 1000) / 30), film, SIDE / film.width);
    const errors = SPOTS.map(([x, y], spot) =>
      Math.max(
        ...frames[frame]![spot]!.map((level, channel) => Math.abs(level - painted[4 * (y * SIDE + x) + channel]!)),
      ),
    );
    // The rest lie on edges and fine lines, where colour has half the resolution.
    expect(errors.filter((error) => error <= 3).length / SPOTS.length).toBeGreaterThan(0.7);
  }
  expect((await decodeSound(file)).onsets).toEqual([expect.closeTo(1.5, 2)]);
});
