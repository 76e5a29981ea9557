/** A value, or the reason why there is none. */
export type Explained<Value = number> =
  { value: Value; reason?: undefined } | { value: null; reason: string }

export const unknown = (reason: string): { value: null; reason: string } => ({
  value: null,
  reason,
})

export const NO_PRICE = 'No price is on record.'

/** Drops binary noise, so that 26.4 - 26.64 is -0.24 and equal figures compare equal. */
export const tidy = (value: number): number => Math.round(value * 1e9) / 1e9 + 0

export const percentChange = (from: number, to: number): number =>
  tidy((to / from - 1) * 100)

export const sum = (values: readonly number[]): number =>
  values.reduce((total, value) => total + value, 0)

/** `values` is not empty. */
export function median(values: readonly number[]): number {
  const sorted = Float64Array.from(values).sort()
  return (sorted[(sorted.length - 1) >> 1]! + sorted[sorted.length >> 1]!) / 2
}

const SAR_PER_UNIT: Record<string, number> = { SAR: 1, USD: 3.75 }

/** Null for a currency that the riyal is not pegged to. */
export function toSar(amount: number | null, currency: string): number | null {
  const rate = SAR_PER_UNIT[currency]
  return amount === null || rate === undefined ? null : amount * rate
}

export function groupBy<Row, Key>(
  rows: Iterable<Row>,
  keyOf: (row: Row) => Key
): Map<Key, Row[]> {
  const groups = new Map<Key, Row[]>()
  for (const row of rows) {
    const key = keyOf(row)
    const group = groups.get(key)
    if (group) group.push(row)
    else groups.set(key, [row])
  }
  return groups
}
