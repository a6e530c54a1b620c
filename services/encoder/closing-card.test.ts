import jsQR from 'jsqr';
import { expect, test } from 'vitest';
import { createNodeExporter } from '@/cli/exporter';
import { newProject, newScene } from '@/features/project';
import { scratchFiles } from '@/testing/scratch';
import { decodeVideo, type Picture } from './testing/decode';
import { toneWav } from './testing/tone';

const [WIDTH, HEIGHT] = [720, 720];
const DURATION_MS = 1000;

function scan({ colorAt }: Picture): string | undefined {
  const pixels = new Uint8ClampedArray(4 * WIDTH * HEIGHT);
  for (let at = 0; at < WIDTH * HEIGHT; at++) {
    pixels.set(colorAt(((at % WIDTH) + 0.5) / WIDTH, (Math.floor(at / WIDTH) + 0.5) / HEIGHT), 4 * at);
  }
  return jsQR(pixels, WIDTH, HEIGHT)?.data;
}

test('the closing card’s QR code can be scanned from the smallest export', async () => {
  const rows = [
    { kind: 'place', text: '214 Elm St, Maplewood', label: '' },
    { kind: 'phone', text: '(973) 555-0142', label: '' },
    { kind: 'link', text: 'go.example/3xKq9Zt', label: '' },
  ] as const;
  const copy = { role: 'end' as const, text: 'Book a table', voiceLine: '', emphasisWords: [], picture: '' };
  const closing = newScene({
    ...copy,
    data: { kind: 'contact', rows: [...rows] },
    layoutId: 'end-card',
    animationOut: 'none',
    durationMs: DURATION_MS,
  });
  const project = newProject({
    stylePackId: 'neon',
    aspectRatio: '1:1',
    productName: 'Nonna Lucia',
    scenes: [closing],
  });
  const files = scratchFiles();
  await files.write('sound.wav', toneWav(DURATION_MS, []));
  const format = { resolution: '720p', fps: 30, codec: 'h264' } as const;
  await createNodeExporter(files).start({ project, format, soundtrack: 'sound.wav', output: 'video.mp4' });

  let left = 0.03 * DURATION_MS;
  const { frames } = await decodeVideo(await files.locate('video.mp4'), (picture) => --left === 0 && scan(picture));
  expect(frames.at(-1)).toBe('https://go.example/3xKq9Zt');
});
