/** What `cache` holds for `key`, made on first use. */
export function remembered<Key, Value extends object>(
  cache: Map<Key, Value>,
  key: Key,
  make: (key: Key) => Value,
): Value {
  let value = cache.get(key);
  if (!value) cache.set(key, (value = make(key)));
  return value;
}

/** Calls `make` once for each key, and from then on gives the same value again. */
export function remembering<Key, Value extends object>(
  make: (key: Key) => Value,
): (key: Key) => Value {
  const cache = new Map<Key, Value>();
  return (key) => remembered(cache, key, make);
}
