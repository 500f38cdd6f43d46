/** Caches what `work` gives for each object, for as long as that object lives. */
export function memoized<Key extends object, Value>(work: (key: Key) => Value): (key: Key) => Value {
  const cache = new WeakMap<Key, Value>();
  return (key) => {
    if (!cache.has(key)) cache.set(key, work(key));
    return cache.get(key)!;
  };
}
