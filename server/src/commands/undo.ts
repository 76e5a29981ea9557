import readline from 'node:readline'

import { UserError } from '@helpers/UserError'
import { printable, quote } from '@importer/Refusal'
import { KINDS } from '@importer/kinds'
import { codeIn, readRegister } from '@importer/symbols/Register'
import {
  COMPANY_KINDS,
  PRICE_KINDS,
  describeImported,
  removeSymbol,
  resetToSample,
} from '@importer/undo'
import { holdsImports } from '@importer/upkeep'

import { withDatabase } from './withDatabase'

interface Flags {
  yes?: boolean
  all?: boolean
}

async function confirm(
  heading: string,
  items: string[],
  { yes }: Flags
): Promise<void> {
  console.log(
    [heading, ...items.map((item) => `  ${item}`)].map(printable).join('\n')
  )
  if (yes) return
  process.stdout.write('Delete them? [y/N] ')
  const lines = readline.createInterface({ input: process.stdin })
  const { value: answer = '' } = await lines[Symbol.asyncIterator]().next()
  lines.close()
  if (!process.stdin.isTTY) console.log()
  if (!/^y(es)?$/i.test(answer.trim())) {
    throw new UserError(
      'Nothing was deleted. Answer y, or add --yes, to go ahead.'
    )
  }
}

export function removeCommand(typed: string, flags: Flags): Promise<void> {
  return withDatabase(async (db) => {
    if (!(await holdsImports(db)))
      throw new UserError(
        'Nothing has been imported, so there is nothing to remove.'
      )
    const register = await readRegister(db)
    // A company that has left NOMU may still have rows under its old listing.
    const code = codeIn(typed) ?? ''
    const symbol = register.listings.has(code) ? code : register.find(typed)
    if (!symbol)
      throw new UserError(
        printable(`${quote(typed)} is not a listed company or index.`)
      )
    const kinds = flags.all ? COMPANY_KINDS : PRICE_KINDS
    const items = await describeImported(db, kinds, symbol)
    if (items.length === 0)
      throw new UserError(
        `${symbol} has no imported ${flags.all ? 'rows' : 'prices'}.`
      )
    const name = register.listings.get(symbol)?.nameEn ?? 'the index'
    await confirm(`This will delete, for ${symbol} (${name}):`, items, flags)
    await removeSymbol(db, symbol, kinds)
    console.log('Deleted.')
  })
}

export function resetCommand(flags: Flags): Promise<void> {
  return withDatabase(async (db, pdfFolder) => {
    if (await holdsImports(db)) {
      const kinds = KINDS.filter(
        ({ table }) => table !== 'companies' && table !== 'transfers'
      )
      const items = [
        ...(await describeImported(db, kinds)),
        'any imported listings, company details, share counts and PDFs',
      ]
      await confirm('This will delete everything imported:', items, flags)
    }
    await resetToSample(db, pdfFolder)
    console.log('The database now holds the sample.')
  })
}
