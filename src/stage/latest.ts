/** Wraps `make` so that it runs again only when the key of its input has changed. */
export function latest<Input, Value>(
  keyOf: (input: Input) => unknown,
  make: (input: Input) => Value,
): (input: Input) => Value {
  let last: { key: unknown; value: Value } | undefined;
  return (input) => {
    const key = keyOf(input);
    if (!last || last.key !== key) last = { key, value: make(input) };
    return last.value;
  };
}
