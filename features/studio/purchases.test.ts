import { afterEach, expect, it, vi } from 'vitest';
import type { ExportFormat } from '@/features/export';
import { createFakeExporter } from '@/features/export/exporter.fake';
import { createFakeBilling } from '@/services/billing/billing.fake';
import { openNodeDatabase } from '@/services/database/database.node';
import { scratchFiles } from '@/testing/scratch';
import { createPurchases, HIGH_RESOLUTION, needsPurchase } from './purchases';
import { openStore } from './store/store';

async function setUp(supports?: (format: ExportFormat) => boolean) {
  const exporter = createFakeExporter(scratchFiles(), supports);
  const billing = createFakeBilling();
  const store = await openStore(openNodeDatabase(':memory:'));
  return { shop: billing.state, store, purchases: createPurchases({ billing, exporter }, store) };
}

afterEach(() => vi.useRealTimers());

it.each(['cancelled', 'refused', 'pending'] as const)('unlocks nothing when a purchase is %s', async (outcome) => {
  const { shop, purchases } = await setUp();
  shop.outcome = outcome;
  expect(await purchases.buy()).toBe(outcome);
  expect(await purchases.status()).toEqual({ unlocked: false, price: '$4.99' });
});

it('keeps the last entitlement and its date while the store is unreachable', async () => {
  const { shop, store, purchases } = await setUp();
  await purchases.buy();
  const verified = await store.getEntitlement(HIGH_RESOLUTION);
  vi.setSystemTime(Date.now() + 86_400_000);
  shop.reachable = false;
  expect(await purchases.status()).toEqual({ unlocked: true, price: null });
  await expect(purchases.restore()).rejects.toMatchObject({ key: 'project.storeUnreachable' });
  expect(await store.getEntitlement(HIGH_RESOLUTION)).toEqual(verified);
});

it('restores a purchase from another device, and takes back a refunded one', async () => {
  const { shop, purchases } = await setUp();
  shop.owned.add(HIGH_RESOLUTION);
  expect(await purchases.restore()).toBe(true);
  shop.owned.clear();
  expect((await purchases.status()).unlocked).toBe(false);
});

it('is of no use on a device that encodes neither 2K nor 4K', async () => {
  expect(await (await setUp((format) => !needsPurchase(format))).purchases.isUseful()).toBe(false);
  expect(await (await setUp(({ codec }) => codec === 'hevc')).purchases.isUseful()).toBe(true);
});
