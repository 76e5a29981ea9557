import { MARKETS } from '@common/markets'

import type { FilterOption } from './FilterSelect'

/** The value of a filter that is not set. */
export const ALL = 'all'

/** The "all" choice, then each value under its own name. */
export const optionsWithAll = (
  allLabel: string,
  values: readonly (string | number)[]
): FilterOption[] => [
  { value: ALL, label: allLabel },
  ...values.map(String).map((value) => ({ value, label: value })),
]

export const MARKET_OPTIONS = optionsWithAll('All Markets', MARKETS)

export const yearsDownTo = (
  oldest: number,
  newest = new Date().getFullYear()
): number[] =>
  Array.from({ length: newest - oldest + 1 }, (_, index) => newest - index)

/** How many of the filters differ from their defaults. */
export const countActive = <Name extends string>(
  filters: NoInfer<Record<Name, string>>,
  defaults: Record<Name, string>
): number =>
  (Object.keys(defaults) as Name[]).filter(
    (name) => filters[name].trim() !== defaults[name]
  ).length
