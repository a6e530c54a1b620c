import type { StoreBillingModule, StorePurchase } from '@/modules/store-billing';
import { hostObject } from '@/testing/phone/host-object';
import type { PurchaseOutcome } from '../index';

/** Stands in for the native module, with each store's documented answers. */
export function standInStoreBilling() {
  const state = {
    store: 'play' as 'play' | 'apple',
    part: 'purchased' as PurchaseOutcome | 'unreachable' | 'silent',
    purchases: [] as StorePurchase[],
    failingAcknowledgements: 0,
    syncs: 0,
  };
  const reach = async () => {
    if (state.part === 'silent') return new Promise<never>(() => {});
    if (state.part === 'unreachable') throw new Error('The store is unreachable');
    return state.part;
  };
  const module: StoreBillingModule = {
    price: async () => (await reach(), '$4.99'),
    purchases: async () => (await reach(), structuredClone(state.purchases)),
    async buy(productId) {
      const part = await reach();
      // Play accepts a pending payment and lists it. StoreKit lists nothing until it is approved.
      if (part !== 'purchased' && (part !== 'pending' || state.store === 'apple')) return part;
      const token = `token ${state.purchases.length}`;
      state.purchases.push({ productId, token, paid: part === 'purchased', acknowledged: state.store === 'apple' });
      return 'accepted';
    },
    async acknowledge(token) {
      const purchase = state.purchases.find((one) => one.token === token);
      if (!purchase?.paid || state.failingAcknowledgements-- > 0) throw new Error('Play Billing answered 6');
      purchase.acknowledged = true;
    },
    sync: async () => void (await reach(), state.syncs++),
  };
  return { module: hostObject(module), state };
}
