/**
 * A keystroke makes one gauging a new object, and what was worked out for the others holds, for as long as
 * all that it was worked out `under` stays the same.
 */
export function remembered<Value>(): (of: object, under: unknown[], workOut: () => Value) => Value {
  const known = new WeakMap<object, { under: unknown[]; value: Value }>();
  return (of, under, workOut) => {
    const last = known.get(of);
    if (last?.under.length === under.length && last.under.every((each, i) => each === under[i]))
      return last.value;
    const value = workOut();
    known.set(of, { under, value });
    return value;
  };
}
