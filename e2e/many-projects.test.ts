import { expect, test } from 'vitest';
import { openApp, seen } from './harness';

const COUNT = 500;

test(`${COUNT} projects scroll with a screenful of cards, and opening one reads only its own rows`, async () => {
  const { page, seed, backstage, open, button } = await openApp();
  await backstage(
    async ({ studio }, { project: { id, ...fields }, count }) => {
      for (let number = 2; number <= count; number++)
        await studio.createProject({ ...fields, title: `Video ${number}` });
    },
    { project: await seed({ title: 'Video 1' }), count: COUNT },
  );
  const cards = page.getByRole('button', { name: /^Video \d+, / });
  await seen(cards.and(page.getByRole('button', { name: `Video ${COUNT}, ` })));
  expect(await cards.count()).toBeLessThan(30);

  await cards.first().hover();
  const oldest = page.getByRole('button', { name: 'Video 1, ' });
  await expect.poll(() => page.mouse.wheel(0, 40_000).then(() => oldest.count())).toBe(1);
  expect(await cards.count()).toBeLessThan(30);

  const plans = await backstage(async ({ studio, platform: { database } }) => {
    const { id } = (await studio.listProjects())[0]!;
    const { query } = database;
    const steps: string[] = [];
    database.query = async (sql, values) => {
      steps.push(...(await query(`EXPLAIN QUERY PLAN ${sql}`, values)).map((row) => String(row[3])));
      return query(sql, values);
    };
    await studio.preview(id).finally(() => (database.query = query));
    return steps;
  });
  expect(plans.length).toBeGreaterThan(0);
  expect(plans.filter((step) => !step.startsWith('SEARCH'))).toEqual([]);
  await open({ title: 'Video 1' });
  await seen(button('Play'));
});
