/** A native object as Hermes shows it: `in` is true for every name. So it is for the objects that its methods return. */
export function hostObject<T extends object>(target: T): T {
  const shown = (value: unknown): unknown => {
    if (value instanceof Promise) return value.then(shown);
    const isNative = typeof value === 'object' && value !== null && ('dispose' in value || 'release' in value);
    return isNative ? hostObject(value) : value;
  };
  return new Proxy(target, {
    has: () => true,
    get(_, name) {
      const value: unknown = Reflect.get(target, name);
      return typeof value === 'function' ? (...given: unknown[]) => shown(value.apply(target, given)) : value;
    },
  });
}
