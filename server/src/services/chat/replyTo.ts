import { formatDate } from '@common/format'
import { ChatRole } from '@models/chat'
import { DatasetKind } from '@models/dataset'
import type { Analyst } from '@services/analysis/Analyst'
import { readDataset } from '@services/dataset'
import { readCompany } from '@services/market/companies'

import { readDirectory } from './directory'
import { lastInContext } from './language/followUp'
import { parseQuestion } from './language/question'
import { PAGES, companyLink } from './links'
import { bullets, paragraphs, plain } from './markdown'
import { companyRules, marketRules, needsCompany } from './route'
import { type Answer, type Asked, say } from './rules/Rule'
import { ABILITIES, FIXED_REPLIES } from './rules/guide'

const MOST_COMPANIES = 4
const MOST_TOPICS = 3
const MOST_CHOICES = 8
const MOST_WORDS_ECHOED = 6

const SAMPLE_NOTE = '*From the sample data, which is made up.*'

const echo = (words: string[]): string =>
  `“${plain(words.slice(0, MOST_WORDS_ECHOED).join(' '))}”`

function askWhich({ question, companies }: Asked): Answer {
  const { text, symbols } = question.unclear!
  const choices = companies.filter(({ symbol }) => symbols.includes(symbol))
  return say(
    paragraphs(
      `Which company do you mean by ${echo([text])}? Reply with its symbol.`,
      bullets(
        choices.slice(0, MOST_CHOICES).map((company) => companyLink(company))
      ),
      choices.length > MOST_CHOICES &&
        `${PAGES.companies} can search all ${choices.length}.`
    )
  )
}

function fallback({ question, companies, marketDate }: Asked): Answer {
  const { topics, symbols, unknown } = question
  if (symbols.length === 0 && needsCompany(question))
    return say(
      `${unknown.length > 0 ? `I found no listed company called ${echo(unknown)}. ` : ''}Which company do you mean? Give its symbol or name, or look in ${PAGES.companies}.`
    )
  if (topics.includes('dataset'))
    return {
      quotesData: true,
      text: `I read only what is loaded in this app, and nothing is live. ${marketDate ? `Its latest trading day is ${formatDate(marketDate)}.` : 'No prices are loaded.'}`,
    }
  if (unknown.length === 0 && topics.includes('thanks'))
    return say('You are welcome.')
  if (unknown.length === 0 && topics.includes('help')) return say(ABILITIES)
  const named = companies.find(({ symbol }) => symbol === symbols[0])
  return say(
    paragraphs(
      `I do not know how to answer that.${named ? ` You may find it on the page of ${companyLink(named)}.` : ''}`,
      ABILITIES
    )
  )
}

async function answer(asked: Asked): Promise<Answer[]> {
  const { question } = asked
  const { topics, symbols, unclear, unknown } = question
  const fixed = Object.entries(FIXED_REPLIES).find(([topic]) =>
    topics.some((own) => own === topic)
  )
  if (fixed) return [say(fixed[1])]
  if (symbols.length > MOST_COMPANIES)
    return [
      say(
        `I can take ${MOST_COMPANIES} companies at a time. The table view of ${PAGES.companies} compares more.`
      ),
    ]

  const named = await Promise.all(
    symbols.map(async (symbol) => (await readCompany(asked.db, symbol))!)
  )
  // In "gainers among banks" or "what is the weather", a loose name is no company.
  const wantsCompany =
    needsCompany(question) || (topics.length === 0 && unknown.length === 0)
  const isListTopic = topics.some((topic) =>
    ['gainers', 'losers', 'movers', 'ipos', 'news'].includes(topic)
  )
  if (unclear && wantsCompany && !isListTopic) return [askWhich(asked)]

  const answers = await Promise.all(
    named.length > 0
      ? named.flatMap((company) =>
          companyRules(question)
            .slice(0, MOST_TOPICS)
            .map((rule) => rule(company, asked))
        )
      : marketRules(question)
          .slice(0, MOST_TOPICS)
          .map((rule) => rule(asked))
  )
  if (answers.length === 0) return [fallback(asked)]
  const ignored = [...(unclear ? [unclear.text] : []), ...unknown]
  return ignored.length > 0 && answers.some(({ quotesData }) => quotesData)
    ? [
        say(
          `I did not understand ${echo(ignored)}, so this answer leaves it out.`
        ),
        ...answers,
      ]
    : answers
}

export const replyTo: Analyst['reply'] = async (db, messages) => {
  const [{ kind, marketDate }, { companies, names }] = await Promise.all([
    readDataset(db),
    readDirectory(db),
  ])
  const question = lastInContext(
    messages
      .filter(({ role }) => role === ChatRole.USER)
      .map(({ content }) => parseQuestion(content, names))
  )
  const answers = await answer({ db, question, marketDate, companies })
  return paragraphs(
    ...new Set(answers.map(({ text }) => text)),
    kind === DatasetKind.SAMPLE &&
      answers.some(({ quotesData }) => quotesData) &&
      SAMPLE_NOTE
  )
}
