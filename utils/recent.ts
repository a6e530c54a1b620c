/**
 * Remembers at least the last `size` values and at most twice as many. A hit costs one map lookup, which is why this
 * keeps two generations and no list in order of use.
 */
export function keeping<Value, Key = string>(size: number, drop: (value: Value) => void = () => {}) {
  let young = new Map<Key, Value>();
  let old = new Map<Key, Value>();

  function age() {
    old.forEach((value) => drop(value));
    old = young;
    young = new Map();
  }

  return {
    get(key: Key, make: (key: Key) => Value): Value {
      const known = young.get(key);
      if (known !== undefined) return known;
      const value = old.get(key) ?? make(key);
      old.delete(key);
      if (young.size >= size) age();
      young.set(key, value);
      return value;
    },
    clear() {
      age();
      age();
    },
  };
}

/** The same, for values that follow from their key alone. */
export function recent<Key, Value>(size: number, make: (key: Key) => Value, drop?: (value: Value) => void) {
  const kept = keeping<Value, Key>(size, drop);
  return { get: (key: Key) => kept.get(key, make), clear: kept.clear };
}
