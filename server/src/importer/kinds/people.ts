import { Refusal } from '../Refusal'
import { groupBySymbol, recordKind } from '../records/recordKind'
import * as cell from '../values/cellTypes'
import { objectList } from '../values/jsonLists'

// Allows for each holding having been rounded.
const MOST_PERCENT_HELD = 100.5

const isSame = (a: unknown, b: unknown): boolean =>
  cell.compact(String(a)) === cell.compact(String(b))

export const people = recordKind({
  table: 'people',
  label: 'people',
  symbols: 'companies',
  columns: {
    name: cell.name,
    position: cell.name,
    age: cell.age,
    year_born: cell.year,
    pay: cell.positiveAmount,
    estimated_income: cell.name,
    linkedin: cell.link,
    email: cell.name,
    phone: cell.name,
    bio: cell.text,
    summary: cell.text,
    experience: objectList([
      'title',
      'company',
      'dateFrom',
      'dateTo',
      'location',
      'description',
    ]),
    education: objectList(['degree', 'school', 'field', 'dateFrom', 'dateTo']),
    skills: cell.list,
    languages: cell.list,
  },
  key: ['symbol', 'name', 'position'],
  required: [['name'], ['position']],
  // A new chief executive replaces the old one, but a file of executives leaves the board alone.
  supersedes: (stored, given) =>
    given.some(({ position }) => isSame(position, stored.position)),
})

export const shareholders = recordKind({
  table: 'shareholders',
  label: 'shareholders',
  symbols: 'companies',
  columns: {
    name: cell.name,
    percent_held: cell.holding,
    shares: cell.shareCount,
    value: cell.positiveAmount,
    as_of: cell.roughDate,
    source: cell.text,
  },
  key: ['symbol', 'name'],
  required: [['name'], ['percent_held']],
  complete({ row }, { origin }) {
    row.is_reference = origin === 'reference'
  },
  prepare(entries) {
    for (const [symbol, holders] of groupBySymbol(entries)) {
      const held = new Map(
        holders.map(({ row }) => [row.name, row.percent_held as number])
      )
      const total = [...held.values()].reduce((sum, percent) => sum + percent)
      if (total > MOST_PERCENT_HELD) {
        throw new Refusal(
          `Line ${holders.at(-1)!.line}, column "percent_held": the holdings in ${symbol} add up to ${total.toFixed(2)}%, which is more than 100%.`
        )
      }
    }
    return entries
  },
  // The shares, date and source of an earlier holding do not describe a new one.
  merge: (given, stored) =>
    !stored?.is_reference && stored?.percent_held === given.percent_held
      ? { ...stored, ...given }
      : given,
  // A list of holders is a snapshot: whoever it lacks has sold.
  supersedes: () => true,
})
