import { CODECS, type ExportFormat } from '@/features/export';
import { ASPECT_RATIOS, projectProblem } from '@/features/project';
import type { Entitlement, PurchaseOutcome } from '@/services/billing';
import type { Store } from './store/store';
import type { Platform } from './types';

/** The one lifetime purchase, under this id in both stores. */
export const HIGH_RESOLUTION = 'high_resolution';

/** A store that has not answered by then counts as unreachable. */
const PATIENCE_MS = 3000;
const LEAST_SOLD = { resolution: '2k', fps: 30 } as const;

function inTime<T>(answer: Promise<T>): Promise<T> {
  return new Promise((resolve, reject) => {
    const timer = setTimeout(() => reject(new Error('The store did not answer')), PATIENCE_MS);
    answer.then(resolve, reject).finally(() => clearTimeout(timer));
  });
}

export const needsPurchase = ({ resolution }: Pick<ExportFormat, 'resolution'>): boolean =>
  resolution === '2k' || resolution === '4k';

export interface Purchases {
  /** `price` is null until the store has been reached, and where nothing is sold. There nothing is locked. */
  status(): Promise<{ unlocked: boolean; price: string | null }>;
  /** What the store says, or else what it said last. */
  isUnlocked(): Promise<boolean>;
  /** Whether this device can encode what the purchase unlocks, in any shape. */
  isUseful(): Promise<boolean>;
  buy(): Promise<PurchaseOutcome>;
  restore(): Promise<boolean>;
}

export function createPurchases(
  { billing, exporter }: Pick<Platform, 'billing' | 'exporter'>,
  store: Store,
): Purchases {
  async function isUseful() {
    const asked = CODECS.flatMap((codec) =>
      ASPECT_RATIOS.map((shape) => exporter.supports({ ...LEAST_SOLD, codec }, shape)),
    );
    return (await Promise.all(asked)).includes(true);
  }

  if (!billing) {
    return {
      status: async () => ({ unlocked: true, price: null }),
      isUnlocked: async () => true,
      isUseful,
      buy: async () => 'refused',
      restore: async () => true,
    };
  }
  const unreachable = () => Promise.reject(projectProblem('project.storeUnreachable'));
  const keep = async (active: boolean) => {
    await store.saveEntitlement({ productId: HIGH_RESOLUTION, active, verifiedAt: new Date().toISOString() });
    return active;
  };
  const keepFrom = (owned: Entitlement[]) => keep(owned.some((one) => one.productId === HIGH_RESOLUTION && one.active));
  const lastKnown = async () => (await store.getEntitlement(HIGH_RESOLUTION))?.active ?? false;
  // An answer that comes late is still kept.
  const isUnlocked = () => inTime(billing.getEntitlements().then(keepFrom)).catch(lastKnown);
  let price: string | null = null;
  const askPrice = async () => (price ??= await inTime(billing.getPrice(HIGH_RESOLUTION)).catch(() => null));

  return {
    isUnlocked,
    isUseful,
    async status() {
      const [unlocked] = await Promise.all([isUnlocked(), askPrice()]);
      return { unlocked, price };
    },
    async buy() {
      const outcome = await billing.purchase(HIGH_RESOLUTION).catch(unreachable);
      if (outcome === 'purchased') await keep(true);
      return outcome;
    },
    restore: () => billing.restore().then(keepFrom, unreachable),
  };
}
