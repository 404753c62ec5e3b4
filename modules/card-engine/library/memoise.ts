/** Caches a function. One that takes typed text needs a limit, at which the cache starts afresh. */
export function memoise<Key, Value>(
  compute: (key: Key) => Value,
  limit = Infinity
): (key: Key) => Value {
  const cache = new Map<Key, Value>();
  return key => {
    let value = cache.get(key);
    if (value === undefined && !cache.has(key)) {
      if (cache.size >= limit) cache.clear();
      value = compute(key);
      cache.set(key, value);
    }
    return value as Value;
  };
}
