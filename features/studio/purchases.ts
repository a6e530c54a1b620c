import type { ExportFormat } from '@/features/export';
import { projectProblem } from '@/features/project';
import type { Billing, Entitlement, PurchaseOutcome } from '@/services/billing';
import type { Store } from './store/store';

/** The one lifetime purchase, under this id in both stores. */
export const HIGH_RESOLUTION = 'high_resolution';

export const needsPurchase = ({ resolution }: Pick<ExportFormat, 'resolution'>): boolean =>
  resolution === '2k' || resolution === '4k';

export interface Purchases {
  /** `price` is null when the store cannot be reached, and where nothing is sold. There nothing is locked. */
  status(): Promise<{ unlocked: boolean; price: string | null }>;
  buy(): Promise<PurchaseOutcome>;
  restore(): Promise<boolean>;
}

export function createPurchases(billing: Billing | null, store: Store): Purchases {
  if (!billing) {
    return {
      status: async () => ({ unlocked: true, price: null }),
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

  return {
    async status() {
      const [unlocked, price] = await Promise.all([
        billing.getEntitlements().then(keepFrom, lastKnown),
        billing.getPrice(HIGH_RESOLUTION).catch(() => null),
      ]);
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
