/** Remembers a function's answer for each key. Only for small, closed sets of keys. */
export function memoize<Key, Value>(compute: (key: Key) => Value): (key: Key) => Value {
  const known = new Map<Key, Value>();
  return (key) => known.get(key) ?? remember(known, key, compute(key));
}

/** Whole numbers from 0 to this are kept in an array. */
const MAX_INDEX = 2047;

/** Stores a value at any index, leaving no hole: an array with holes turns into a slow dictionary. */
function storeAt<Value>(known: (Value | undefined)[], index: number, value: Value): Value {
  while (known.length <= index) known.push(undefined);
  return (known[index] = value);
}

/** `memoize` for keys that are mostly small whole numbers, which an array finds several times faster than a Map. */
export function memoizeByIndex<Key, Value>(compute: (key: Key) => Value): (key: Key) => Value {
  const known: (Value | undefined)[] = [];
  const byMap = memoize(compute);
  return (key) => {
    if (typeof key !== 'number' || key !== (key & MAX_INDEX)) return byMap(key);
    return known[key] ?? storeAt(known, key, compute(key));
  };
}

/** `memoizeByIndex` for keys that only stand for such numbers. */
export class IndexedMemo<Key, Value> {
  private readonly known: (Value | undefined)[] = [];
  private readonly byMap: (key: Key) => Value;

  constructor(compute: (key: Key) => Value) {
    this.byMap = memoize(compute);
  }

  /** No two keys may have the same index. */
  get(key: Key, index: number): Value {
    if (index !== (index & MAX_INDEX)) return this.byMap(key);
    return this.known[index] ?? storeAt(this.known, index, this.byMap(key));
  }
}

/** Remembers an answer for as long as the object that it came from lives. */
export function memoizeWeakly<Key extends object, Value>(compute: (key: Key) => Value): (key: Key) => Value {
  const known = new WeakMap<Key, Value>();
  return (key) => known.get(key) ?? remember(known, key, compute(key));
}

function remember<Key, Value>(known: { set(key: Key, value: Value): unknown }, key: Key, value: Value): Value {
  known.set(key, value);
  return value;
}
