import type { Knex } from 'knex'

import { nearestPage } from '@common/paging'
import { isBoardMember } from '@common/people'
import { webAddress } from '@common/webAddress'
import type {
  Executive,
  ExecutiveDirectory,
  ExecutiveFilter,
  ExecutiveKey,
  ExecutiveList,
  ExecutiveProfile,
} from '@models/content/executives'
import { isStorable } from '@services/market/symbols'

import { checkRanges } from './filters'
import { jobTitlesIn } from './jobTitles'
import { peopleMatching } from './peopleMatching'

const CARD_COLUMNS = `
  symbol as company_id, name_en as company, market, name, position,
  nullif(age, 0) as age, nullif(year_born, 0) as year_born,
  nullif(pay, 0) as pay, estimated_income, linkedin as linked_in, email,
  people.phone, coalesce(bio, summary) as bio,
  coalesce(
    coalesce(bio, summary) is not null
      or '[]' <> any(array[experience, education, skills, languages]),
    false
  ) as has_profile`

const ORDER = 'symbol, name collate "C", position collate "C"'

/** By company symbol, then name. Only the page asked for is read in full. */
export async function readExecutives(
  db: Knex,
  filter: ExecutiveFilter = {}
): Promise<ExecutiveList> {
  checkRanges(filter)
  const matches = db('people').where(await peopleMatching(db, filter))
  const { total }: { total: number } = await matches
    .clone()
    .first(db.raw('count(*) as total'))
  const size = filter.limit ?? total
  const page = nearestPage(filter.page ?? 1, total, size)
  const rows: Executive[] = await db
    .select(db.raw(CARD_COLUMNS))
    .from(
      matches
        .orderByRaw(ORDER)
        .offset((page - 1) * size)
        .limit(size)
        .as('people')
    )
    .joinRaw('join companies using (symbol)')
    .orderByRaw(ORDER)
  const items = rows.map((row) => ({
    ...row,
    linkedIn: webAddress(row.linkedIn),
    isBoardMember: isBoardMember(row.position),
  }))
  return { page, total, items }
}

export async function readExecutiveDirectory(
  db: Knex
): Promise<ExecutiveDirectory> {
  const positions: { position: string; count: number }[] = await db('people')
    .select('position', db.raw('count(*)'))
    .groupBy('position')
  return {
    total: positions.reduce((sum, { count }) => sum + count, 0),
    jobTitles: jobTitlesIn(positions.map(({ position }) => position)),
    companies: await db('companies')
      .select({ id: 'symbol', name: 'nameEn' })
      .whereIn('symbol', db('people').select('symbol'))
      .orderByRaw('lower(name_en) collate "C", symbol'),
  }
}

export async function readExecutiveProfile(
  db: Knex,
  { companyId, name, position }: ExecutiveKey
): Promise<ExecutiveProfile | null> {
  if (!isStorable(companyId + name + position)) return null
  const lists = ['experience', 'education', 'skills', 'languages']
  const profile: ExecutiveProfile | undefined = await db('people')
    .where({ symbol: companyId, name, position })
    .first(
      db.raw('coalesce(summary, bio) as summary'),
      ...lists.map((list) => db.raw(`coalesce(??, '[]') as ??`, [list, list]))
    )
  return profile ?? null
}
