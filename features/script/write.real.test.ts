import { expect, test } from 'vitest';
import { newProject } from '@/features/project';
import { createNodeEngine } from '@/services/ai/ai.node';
import { standInModel } from '@/testing/models';
import { sum } from '@/utils';
import { speechMsOf } from './budget';
import { writeScript } from './write';

test('a real model writes a full 30 s script from a bare idea, within the token budget', async () => {
  const engine = createNodeEngine(() => standInModel(), 1);
  const prompt = '30 seconds promo for Nimbus Notes, bold';
  const project = newProject({ prompt, productName: 'Nimbus Notes', targetSeconds: 30, seed: 1 });
  const { scenes, attempts, ownLines } = await writeScript(project, engine).finally(() => engine.release());

  const lines = scenes.map(({ voiceLine }) => voiceLine);
  expect(ownLines).toBe(0);
  expect(lines.join(' ')).toContain('Nimbus Notes');
  expect(speechMsOf(lines, 'en') / 30_000).toBeGreaterThan(0.7);
  expect(speechMsOf(lines, 'en') / 30_000).toBeLessThan(0.95);
  const firstPass = attempts.filter(({ isRewrite }) => !isRewrite).map(({ tokens }) => tokens);
  expect(sum(firstPass.map((tokens) => tokens.prompt))).toBeLessThanOrEqual(600);
  expect(sum(firstPass.map((tokens) => tokens.generated))).toBeLessThanOrEqual(350);
});
