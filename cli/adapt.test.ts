import fs from 'node:fs';
import { expect, it } from 'vitest';
import { openCommand } from './testing/command';

it('speaks no words with the voice of another language, and says what to do', async () => {
  const { run, at } = await openCommand();
  fs.writeFileSync(at('script.txt'), 'Warm bread every morning.\nCome and taste it.');
  const refusals: [string[], RegExp][] = [
    [['make', '--script', 'script.txt', '--language', 'fr'], /not in the chosen language[^]*adapt DIR/],
    [['make', 'Promo for Oakside, in French. Our dough rests overnight. Any loaf is $4.'], /translate[^]*--model/],
    [['adapt', 'oakside', '--save', 'short'], /--seconds, --language and --aspect/],
  ];
  for (const [args, cause] of refusals) {
    expect(await run(args)).toMatchObject({ status: 2, stderr: expect.stringMatching(cause) });
  }
});
