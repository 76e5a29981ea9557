import { toDayNumber, weekdayOf } from '@services/figures/dates'

import { Refusal, quote } from '../Refusal'
import { anyReadingOf } from '../values/dates'
import { isRunOfTradingDays } from '../values/tradingDays'
import type { Cell } from './Table'

const YEAR_LAST = /^\d\d?[/.-]\d\d?[/.-]\d{2,4}$/
const YEAR_FIRST = /^\d{4}-/
const SWAPPABLE = /^\d{4}-\d\d-(0\d|1[0-2])$/
const FRIDAY = 5
const LEAST_DAYS_IN_RUN = 3

/** A real date cell has been read as ISO text or, in an unusual format, as a day number. */
const realDate = (cell: Cell): string | undefined =>
  typeof cell === 'number' || YEAR_FIRST.test(cell ?? '')
    ? anyReadingOf(cell!)
    : undefined

const swapped = (date: string): string =>
  date.replace(/-(\d\d)-(\d\d)/, '-$2-$1')

const hasFriday = (dates: string[]): boolean =>
  dates.some((date) => weekdayOf(toDayNumber(date)) === FRIDAY)

/** Undefined if nothing shows it. The market never opens on a Friday. */
function wereSwapped(dates: string[], texts: string[]): boolean | undefined {
  const others = texts.flatMap((text) => anyReadingOf(text) ?? [])
  const back = dates.map(swapped)
  const isRunOnceBack = isRunOfTradingDays([...others, ...back])
  if (isRunOnceBack !== isRunOfTradingDays([...others, ...dates]))
    return isRunOnceBack
  return hasFriday(dates) === hasFriday(back) ? undefined : hasFriday(dates)
}

/** A download from a month's first twelve days leaves no text behind to prove a swap. */
function refuseWhollySwapped(cells: Cell[]): void {
  const dates = [...new Set(cells)].filter(
    (cell): cell is string => typeof cell === 'string' && YEAR_FIRST.test(cell)
  )
  if (
    dates.length >= LEAST_DAYS_IN_RUN &&
    dates.every((date) => SWAPPABLE.test(date)) &&
    isRunOfTradingDays(dates.map(swapped)) &&
    !dates.every((date) => isRunOfTradingDays([date]))
  ) {
    throw new Refusal(
      `The dates ${dates.slice(0, 3).join(', ')} are months apart, and not all are trading days, so Excel may have swapped their day and month. Import the file as it was downloaded.`
    )
  }
}

/**
 * Opening day-first text in a month-first Excel, or the reverse, swaps the dates
 * that it can read and leaves the others as text.
 */
export function undoSwappedDates(rows: Cell[][]): void {
  for (let column = 0; column < (rows[0]?.length ?? 0); column++) {
    const cells = rows.map((row) => row[column] ?? null)
    const texts = cells.filter(
      (cell): cell is string => typeof cell === 'string' && YEAR_LAST.test(cell)
    )
    if (texts.length === 0) {
      refuseWhollySwapped(cells)
      continue
    }
    const converted = cells.map(realDate)
    const dates = converted.filter((date) => date !== undefined)
    if (!dates.every((date) => SWAPPABLE.test(date))) continue
    if (dates.every((date) => date === swapped(date))) continue
    const isSwapped = wereSwapped(dates, texts)
    if (isSwapped === undefined) {
      throw new Refusal(
        `Line ${cells.indexOf(texts[0]!) + 1}: ${quote(texts[0])} is text among real dates, so Excel may have swapped the day and month of the others. Import the file as it was downloaded, or make every date a real one.`
      )
    }
    if (!isSwapped) continue
    for (const [at, date] of converted.entries()) {
      if (date) rows[at]![column] = swapped(date)
    }
  }
}
