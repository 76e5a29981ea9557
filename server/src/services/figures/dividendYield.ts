import { formatDate } from '@common/format'

import { monthsBefore } from './dates'
import { type Explained, NO_PRICE, sum, tidy, toSar, unknown } from './figure'
import { type ShareBasis, basisChange } from './shareBasis'

export interface Payment {
  exDate: string
  amount: number
  currency: string
  status?: string | null
}

/** A dividend whose status matches this is never paid. */
export const CANCELLED = /cancel/i

export const isPayable = ({ status }: Payment): boolean =>
  !CANCELLED.test(status ?? '')

export function dividendYield(
  dividends: readonly Payment[],
  basis: ShareBasis,
  price: { date: string; close: number } | null
): Explained {
  if (!price) return unknown(NO_PRICE)
  if (dividends.length === 0) return unknown('No dividend is on record.')
  const yearAgo = monthsBefore(price.date, 12)
  if (!dividends.some(({ exDate }) => exDate <= yearAgo)) {
    return unknown('The dividends on record do not reach back a full year.')
  }
  const paid = dividends
    .filter(isPayable)
    .filter(({ exDate }) => exDate > yearAgo && exDate <= price.date)
  // An empty year may only mean that the file is old, so it is not a yield of 0.
  if (paid.length === 0)
    return unknown('No dividend is on record for these 12 months.')
  const change = paid
    .map(({ exDate }) => basisChange(basis, exDate, price.date))
    .find(Boolean)
  if (change) {
    return unknown(
      `The number of shares changed on ${formatDate(change)}, after a dividend in these 12 months.`
    )
  }
  const amounts = paid.map(({ amount, currency }) => toSar(amount, currency))
  if (!amounts.every((amount) => amount !== null)) {
    return unknown(
      'A dividend is in a currency with no fixed rate to the riyal.'
    )
  }
  return { value: tidy((sum(amounts) / price.close) * 100) }
}
