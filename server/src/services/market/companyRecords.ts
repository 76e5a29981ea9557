import type { Knex } from 'knex'

import { isBoardMember } from '@common/people'
import { quarterOf } from '@common/quarter'
import type {
  CompanyDividend,
  CompanyPerson,
  Shareholder,
} from '@models/companyRecords'

import { rowsBySymbol } from './batchReaders'

const TOP_HOLDERS = 10

const SENIORITY = [
  /^(?!.*(vice|deputy)).*\bchair/i,
  /\bchair/i,
  /^(?!.*(vice|deputy)).*(\bceo\b|chief executive|managing director)/i,
  /\bchief\b|\bc[a-z]o\b/i,
  /./,
]

/** The quarter falls back to the ex-date's, unless a fiscal year would contradict it. */
export const withQuarter = <Row extends CompanyDividend>(
  dividend: Row
): Row => ({
  ...dividend,
  fiscalQuarter:
    dividend.fiscalQuarter ??
    (dividend.fiscalYear ? null : `Q${quarterOf(dividend.exDate)}`),
})

/**
 * A payment's yield is only ever the one in its file. Working it out would set
 * an unadjusted amount against closes that a vendor may have adjusted since.
 */
export async function readDividends(
  db: Knex,
  symbols: readonly string[]
): Promise<CompanyDividend[][]> {
  const found = await rowsBySymbol<CompanyDividend>(
    db('dividends').select('*').orderBy('exDate', 'desc'),
    symbols
  )
  return found.map((dividends) => dividends.map(withQuarter))
}

export async function readPeople(
  db: Knex,
  symbols: readonly string[]
): Promise<CompanyPerson[][]> {
  const found = await rowsBySymbol<Omit<CompanyPerson, 'isBoardMember'>>(
    db('people').select('name', 'position', 'age', 'yearBorn', 'pay'),
    symbols
  )
  const rankOf = ({ position }: { position: string }): number =>
    SENIORITY.findIndex((title) => title.test(position))
  return found.map((people) =>
    people
      .map((person) => ({
        ...person,
        isBoardMember: isBoardMember(person.position),
      }))
      .sort(
        (a, b) => rankOf(a) - rankOf(b) || a.name.localeCompare(b.name, 'en')
      )
  )
}

export async function readShareholders(
  db: Knex,
  symbols: readonly string[]
): Promise<Shareholder[][]> {
  const found = await rowsBySymbol<Shareholder>(
    db('shareholders').select('*'),
    symbols
  )
  return found.map((holders) =>
    holders
      .sort(
        (a, b) =>
          b.percentHeld - a.percentHeld || a.name.localeCompare(b.name, 'en')
      )
      .slice(0, TOP_HOLDERS)
      .map((holder) =>
        holder.isReference ? { ...holder, shares: null, value: null } : holder
      )
  )
}
