import fc from 'fast-check';
import { expect, it } from 'vitest';
import { recent } from './recent';

it('stays bounded, never hands out what it dropped, and drops everything exactly once', () => {
  fc.assert(
    fc.property(fc.array(fc.nat(20), { maxLength: 200 }), (asked) => {
      const alive = new Set<object>();
      const make = (key: number) => [...alive.add({ key })].at(-1)!;
      const cache = recent(4, make, (value) => expect(alive.delete(value)).toBe(true));
      for (const key of asked) {
        const value = cache.get(key);
        expect(value).toEqual({ key });
        expect(cache.get(key)).toBe(value);
        expect(alive.has(value) && alive.size <= 8).toBe(true);
      }
      cache.clear();
      expect(alive.size).toBe(0);
    }),
  );
});
