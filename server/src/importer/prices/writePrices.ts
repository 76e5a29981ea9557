import type { Knex } from 'knex'

import { isIndex } from '@common/markets'
import { fromDayNumber } from '@services/figures/dates'

import { count } from '../Refusal'
import {
  type LoadContext,
  type Outcome,
  emptyOutcome,
  widenRange,
} from '../kinds/Kind'
import type { Spool } from './Spool'
import { compareSeries } from './basis'
import { distinctDays, refuseLongBars } from './fileSeries'
import { describeRatio, objectionTo, planSeries } from './planSeries'
import { barWriter, deleteBars, readBars, readLastDays } from './storedPrices'

export interface FileFacts {
  /** The symbols that came from `--symbol` or from the file's name. */
  assumed: Set<string>
  /** The latest split or bonus issue that the file itself lists, as yfinance does. */
  splitDays: Map<string, number>
}

async function keepShareChanges(
  trx: Knex,
  symbol: string,
  days: number[],
  outcome: Outcome
): Promise<void> {
  if (days.length === 0 || isIndex(symbol)) return
  const dates = days.map(fromDayNumber).sort()
  const kept = await trx('shareBasisChanges')
    .insert(dates.map((date) => ({ symbol, date })))
    .onConflict()
    .ignore()
    .returning('date')
  if (kept.length === 0) return
  outcome.written.add(symbol)
  outcome.notes.push(
    `${symbol}: its number of shares has changed, so share counts and dividends dated before ${dates.at(-1)} are no longer used.`
  )
}

export async function writePrices(
  trx: Knex,
  spool: Spool,
  { assumed, splitDays }: FileFacts,
  context: LoadContext
): Promise<Outcome> {
  const outcome = emptyOutcome()
  const { symbols } = spool
  const lastDays = await readLastDays(trx, symbols)
  const inserts = barWriter(trx, 'insert')
  const updates = barWriter(trx, 'update')

  for (const [done, symbol] of symbols.entries()) {
    context.onProgress?.('Storing', done / symbols.length)
    const { series, repeats } = distinctDays(symbol, spool.barsOf(symbol))
    refuseLongBars(series)
    outcome.repeats += repeats
    const replaces = context.replaces?.(symbol) ?? false
    const start = series[0]!.day

    // Adding a few days must not cost a read of the whole history.
    let stored =
      (lastDays.get(symbol) ?? -Infinity) >= start
        ? await readBars(trx, symbol, start)
        : []
    const comparison = compareSeries(stored, series)
    if (replaces || comparison?.isOtherBasis)
      stored = await readBars(trx, symbol)

    const objection =
      comparison &&
      !replaces &&
      objectionTo(series, stored, comparison, assumed.has(symbol))
    if (objection) {
      outcome.refusals.set(symbol, objection)
      outcome.leftOut += series.length
      continue
    }
    const { added, changed, rescaled, dropped, shareChanges } = planSeries(
      series,
      stored,
      comparison,
      replaces
    )
    if (dropped.length > 0) await deleteBars(trx, symbol, dropped)
    await inserts.add(symbol, added)
    await updates.add(symbol, [...changed, ...rescaled])

    if (comparison?.isOtherBasis && !replaces) {
      outcome.notes.push(
        `${symbol}: the file is on another adjustment basis (${describeRatio(comparison)}), and wins. ${count(rescaled.length, 'stored day')} that it does not supply ${rescaled.length === 1 ? 'was' : 'were'} rescaled to match.`
      )
    }
    if (splitDays.has(symbol)) shareChanges.push(splitDays.get(symbol)!)
    await keepShareChanges(trx, symbol, shareChanges, outcome)
    outcome.added += added.length
    outcome.changed += changed.length
    outcome.removed += dropped.length
    outcome.unchanged += series.length - added.length - changed.length
    outcome.accepted.add(symbol)
    if (added.length + changed.length + dropped.length > 0)
      outcome.written.add(symbol)
    for (const day of [start, series.at(-1)!.day])
      widenRange(outcome, fromDayNumber(day))
  }
  await inserts.finish()
  await updates.finish()
  return outcome
}
