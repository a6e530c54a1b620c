import fs from 'node:fs';
import { expect, it } from 'vitest';
import { openCommand } from './testing/command';

const IDEA = 'A promo for Nimbus Notes';

it('refuses bad input with status 2 and its cause, before it downloads or writes anything', async () => {
  const { run, at, requests } = await openCommand();
  fs.writeFileSync(at('notes.txt'), 'Not an image, and not a model.');
  fs.writeFileSync(at('latin.txt'), Buffer.from('Bienvenue au café.', 'latin1'));
  fs.cpSync('testing/releases/1.0.0/saved', at('earlier'), { recursive: true });
  const refusals: [string[], RegExp][] = [
    [['paint'], /no verb “paint”/],
    [['make', ' '], /idea/i],
    [['make', 'word '.repeat(500)], /2,?000/],
    [['make', IDEA, '--seconds', '200'], /--seconds is a whole number from 6 to 90/],
    [['make', IDEA, '--style', 'loud'], /--style is one of bold/],
    [['make', IDEA, '--logo', 'notes.txt'], /notes\.txt/],
    [['make', IDEA, '--music', 'jazz'], /--music is .* one of auto, none/],
    [['make', IDEA, '--music', 'notes.txt'], /“notes\.txt” could not be read as music/],
    [['make', IDEA, '--model', 'notes.txt'], /not a GGUF/],
    [['make', IDEA, '-o', 'notes.txt/video.mp4'], /notes\.txt is a file/],
    [['make', IDEA, '-o', 'notes.txt'], /\.mp4/],
    [['make', IDEA, '-o', 'newdir/'], /newdir\/ is a folder/],
    [['make', IDEA, '--save', 'earlier'], /already holds a project.*--replace/],
    [['make', IDEA, '--cover', 'cover.gif'], /\.jpg or \.png/],
    [['make', IDEA, '--region', 'France'], /--region is a country code/],
    [['make', '--script', 'latin.txt'], /not UTF-8/],
    [['say', 'Hello.', '-o', 'notes.txt'], /\.wav/],
    [['render', '.'], /no project\.json/],
  ];
  for (const [args, cause] of refusals) {
    const { status, stdout, stderr } = await run(args);
    expect({ args, status, stdout, stderr }).toEqual({
      args,
      status: 2,
      stdout: '',
      stderr: expect.stringMatching(cause),
    });
    expect(stderr).not.toMatch(/\n\s+at /);
  }
  expect(fs.readdirSync(at('.'))).toEqual(['earlier', 'latin.txt', 'notes.txt']);
  expect(requests()).toEqual(new Set());
});

it('has no stock lines: with no model, a bare idea is refused with the ways to get one', async () => {
  const { status, stderr } = await (await openCommand()).run(['make', '30 seconds promo for Nimbus Notes, bold']);
  expect(status).toBe(2);
  expect(stderr).toMatch(/none could be fetched[^]*--model/);
});

it('needs no model for the README’s idea', async () => {
  const idea = /npm run make -- "([^"]+)"/.exec(fs.readFileSync('README.md', 'utf8'))![1]!.replaceAll('\\\n', '');
  const { stderr } = await (await openCommand()).run(['make', idea]);
  // This hub has no voice either, so the run ends there.
  expect(stderr).toMatch(/own sentences are arranged[^]*kokoro/);
});

it('inspects line for line, so that a bad line does not shift the answers', async () => {
  const lines = '\ufeff{"idea":"Pub de 20 secondes pour Lumio"}\r\n\r\n{"idea":\r\n{"idea":"A square, neon teaser"}';
  const { status, stdout, stderr } = await (await openCommand()).run(['inspect', 'hints'], lines);
  expect(stdout.match(/.+/g)!.map((line) => JSON.parse(line))).toMatchObject([
    { language: 'fr', seconds: 20, product: 'Lumio' },
    { error: expect.any(String) },
    { language: 'en', style: 'neon', aspect: '1:1' },
  ]);
  expect([status, stderr]).toEqual([2, expect.stringMatching(/^Line 3/)]);
});

it('lists a catalog of the promised size', async () => {
  const catalog = JSON.parse((await (await openCommand()).run(['catalog'])).stdout);
  const sizes = ['styles', 'layouts', 'transitions', 'backgrounds', 'palettes'].map((id) => new Set(catalog[id]).size);
  expect(sizes).toEqual([11, 42, 15, 15, 14]);
  expect(catalog.music).toHaveLength(11);
  expect(catalog.captions.length).toBeGreaterThan(5);
});
