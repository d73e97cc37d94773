/** Well above the names in ten years of one household's payments. */
const MAX_NAMES = 50_000

/** Names are compared in loops, so each is read once. */
export function perName<Value>(read: (name: string) => Value): (name: string) => Value {
  const known = new Map<string, Value>()
  return (name) => {
    if (known.has(name)) return known.get(name) as Value
    if (known.size >= MAX_NAMES) known.clear()
    const value = read(name)
    known.set(name, value)
    return value
  }
}

/** Puts off building a table until it is needed, so that start-up does not pay for it. */
export function once<Value>(build: () => Value): () => Value {
  let value: Value | undefined
  return () => (value ??= build())
}
