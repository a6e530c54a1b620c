import fc from 'fast-check';
import { expect, it } from 'vitest';
import { tinyGguf } from '@/testing/gguf';
import { scratchFiles } from '@/testing/scratch';
import { inspectGguf } from './gguf';

it('tells a whole GGUF from one that is cut off anywhere', async () => {
  const files = scratchFiles();
  const inspect = (bytes: Uint8Array) => files.write('model', bytes).then(() => inspectGguf(files, 'model'));
  const whole = tinyGguf(20_000);
  expect(await inspect(whole)).toBe('whole');
  await fc.assert(
    fc.asyncProperty(fc.integer({ min: 4, max: whole.length - 1 }), async (length) => {
      expect(await inspect(whole.subarray(0, length))).toBe('cut');
    }),
    { numRuns: 30, examples: [[whole.length - 1]] },
  );
});
