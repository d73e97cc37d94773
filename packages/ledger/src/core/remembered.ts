/** What the cache holds for the key, worked out the first time. Records never change, so it stays true. */
export function remembered<Key, Value>(
  cache: { has(key: Key): boolean; get(key: Key): unknown; set(key: Key, value: unknown): unknown },
  key: Key,
  work: () => Value,
): Value {
  const known = cache.get(key)
  if (known !== undefined || cache.has(key)) return known as Value
  const value = work()
  cache.set(key, value)
  return value
}
