/** Caches the result of `compute` for each key, for the lifetime of the page. */
export function memoizeFunction<Key, Value extends object>(compute: (key: Key) => Value): (key: Key) => Value {
  const cache = new Map<Key, Value>();
  return (key) => {
    const value = cache.get(key) ?? compute(key);
    cache.set(key, value);
    return value;
  };
}
