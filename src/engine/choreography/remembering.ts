/** Calls `make` once for each key, and from then on gives the same value again. */
export function remembering<Key, Value extends object>(
  make: (key: Key) => Value,
): (key: Key) => Value {
  const known = new Map<Key, Value>();
  return (key) => {
    let value = known.get(key);
    if (!value) known.set(key, (value = make(key)));
    return value;
  };
}
