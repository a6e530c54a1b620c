import { expect, test } from 'vitest';
import type { Scene } from '@/features/project';
import { openApp, seen } from './harness';

const lookOf = (scene: Scene) => [scene.layoutId, scene.backgroundId, scene.animationIn, scene.transitionId];

test('acceptance check 6: "more energy" changes all but the locked scenes 2 and 4, and Undo restores them', async () => {
  const app = await openApp();
  const { page, button, project } = app;
  const toggle = (name: string, checked?: boolean) => page.getByRole('switch', { name, checked });
  async function lock(...numbers: number[]) {
    for (const number of numbers) {
      await toggle(`Lock scene ${number}`).click();
      await seen(toggle(`Lock scene ${number}`, true));
    }
  }
  await app.open(await app.seed({ targetSeconds: 20 }));
  await lock(2, 4);
  const before = (await project()).scenes;

  await button('Remix').click();
  const kept = page.getByRole('list', { name: 'Locked scenes' }).getByRole('listitem');
  await expect.poll(() => kept.getByText(/^Scene \d$/).allInnerTexts()).toEqual(['Scene 2', 'Scene 4']);
  expect(await button('Apply').isDisabled()).toBe(true);
  await toggle('More minimal').click();
  await toggle('More energy').click();
  await seen(toggle('More minimal', false));
  await button('Apply').click();
  await seen(button('Remix'));

  const after = (await project()).scenes;
  expect(after).toHaveLength(before.length);
  for (const [index, scene] of after.entries()) {
    if (index === 1 || index === 3) expect(scene).toEqual(before[index]);
    else expect(lookOf(scene)).not.toEqual(lookOf(before[index]!));
  }
  expect(after[0]!.energy).toBe('high');

  await button('Undo').click();
  await expect.poll(async () => (await project()).scenes).toEqual(before);

  await lock(...before.flatMap(({ locked }, index) => (locked ? [] : [index + 1])));
  expect(await button('Remix').isDisabled()).toBe(true);
});
