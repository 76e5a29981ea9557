import type { Knex } from 'knex'

import type { Company } from '@models/company'

import type { Question } from '../language/question'

export interface Asked {
  db: Knex
  question: Question
  marketDate: string | null
  /** Every listed company. */
  companies: readonly Company[]
}

export interface Answer {
  text: string
  /** It quotes loaded data, which may be the sample. */
  quotesData?: boolean
}

export type MarketRule = (asked: Asked) => Answer | Promise<Answer>
export type CompanyRule = (
  company: Company,
  asked: Asked
) => Answer | Promise<Answer>

export const say = (text: string): Answer => ({ text })
export const quote = (text: string): Answer => ({ text, quotesData: true })

export const onlyLatest = (what: string, elsewhere: string): Answer =>
  say(
    `I can only give the latest ${what}, not for another date or period. See ${elsewhere}.`
  )
