import type { Knex } from 'knex'

import { formatDate, formatMillions, formatPercent } from '@common/format'
import type { Company } from '@models/company'
import type { CompanyPerson, Shareholder } from '@models/companyRecords'
import { jobTitlesIn } from '@services/content/jobTitles'
import { readPeople, readShareholders } from '@services/market/companyRecords'

import { type Question, isAboutNow } from '../language/question'
import { companyLink } from '../links'
import { bullets, commas, paragraphs, plain } from '../markdown'
import { type Answer, type CompanyRule, onlyLatest, quote, say } from './Rule'

const SHOWN = 10

function holding({
  name,
  percentHeld,
  asOf,
  isReference,
}: Shareholder): string {
  // A press report's "16%" is not known to two decimals.
  const percent = isReference ? `${percentHeld}%` : formatPercent(percentHeld)
  return `${plain(name)}: **${percent}** (${asOf ? `as of ${formatDate(asOf)}` : 'undated'})`
}

export const shareholders: CompanyRule = async (company, { db, question }) => {
  const page = companyLink(company, 'shareholders')
  if (!isAboutNow(question.when)) return onlyLatest('holdings on record', page)
  const holders = (await readShareholders(db, [company.symbol]))[0]!
  if (holders.length === 0)
    return say(`No shareholders are on record for ${page}.`)
  const list = paragraphs(
    `The largest shareholders on record for ${page}:`,
    bullets(holders.map(holding))
  )
  return holders.every(({ isReference }) => isReference)
    ? say(
        paragraphs(
          list,
          'These are real holdings from press reports. The list is partial, and they may have changed since.'
        )
      )
    : quote(list)
}

const personLine = ({ name, position, pay }: CompanyPerson): string =>
  commas(
    plain(name),
    plain(position),
    (pay ?? 0) > 0 && `compensation SAR ${formatMillions(pay)}`
  )

const peopleOf = async (
  db: Knex,
  { symbol }: Company
): Promise<CompanyPerson[]> => (await readPeople(db, [symbol]))[0]!

function listHolders(
  office: string,
  company: Company,
  { when }: Question,
  people: CompanyPerson[]
): Answer {
  const page = companyLink(company, 'executives')
  if (!isAboutNow(when)) return onlyLatest('people on record', page)
  if (people.length === 0)
    return say(`I have no record of the ${office} of ${page}.`)
  return quote(
    paragraphs(
      `On record as the ${office} of ${page}:`,
      bullets(people.slice(0, SHOWN).map(personLine)),
      people.length > SHOWN && `Its page lists all ${people.length}.`
    )
  )
}

const officeHolders =
  (office: string, holdsIt: (person: CompanyPerson) => boolean): CompanyRule =>
  async (company, { db, question }) =>
    listHolders(
      office,
      company,
      question,
      (await peopleOf(db, company)).filter(holdsIt)
    )

const hasTitle =
  (title: string) =>
  ({ position }: CompanyPerson): boolean =>
    jobTitlesIn([position]).includes(title)

export const executives = officeHolders(
  'executive team',
  (person) => !person.isBoardMember || hasTitle('CEO')(person)
)
export const board = officeHolders('board', (person) => person.isBoardMember)
export const financeChief = officeHolders('CFO', hasTitle('CFO'))

/** The profile names a CEO even where no list of people is loaded. */
export const chief: CompanyRule = async (company, { db, question }) => {
  const { ceo } = company
  const chiefs = (await peopleOf(db, company)).filter(hasTitle('CEO'))
  const isListed = chiefs.some(({ name }) => name === ceo)
  return ceo && !isListed && isAboutNow(question.when)
    ? quote(`The CEO on record for ${companyLink(company)} is ${plain(ceo)}.`)
    : listHolders('CEO', company, question, chiefs)
}
