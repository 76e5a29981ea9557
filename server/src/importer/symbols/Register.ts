import type { Knex } from 'knex'

import { foldText } from '@common/search'

import { compact } from '../values/cellTypes'

export interface Listing {
  symbol: string
  nameEn: string
  nameAr?: string | null
  shortNameEn?: string | null
  shortNameAr?: string | null
  sector?: string | null
  reportingCurrency: string
}

const INDEX_NAMES = {
  TASI: 'tasi, tasi.sr, tasi index, saseidx, tadawul all share, tadawul all share index, tadawul all share tasi, tadawul all shares index, تاسي, مؤشر تاسي, المؤشر العام, المؤشر العام السعودي, المؤشر السعودي, مؤشر السوق الرئيسية, مؤشر السوق السعودي, مؤشر السوق السعودي تاسي, مؤشر تداول, مؤشر تداول لجميع الأسهم, تداول لجميع الأسهم, تداول جميع الأسهم',
  NOMU: 'nomu, nomuc, nomuc.sr, nomu index, parallel market capped index, nomu parallel market capped, nomu parallel market capped index, نمو, مؤشر نمو, نمو حد أعلى, مؤشر السوق الموازية',
}

const CODE =
  /^(?:(?:tadawul|sase|xsau): ?)?(\d)[,.' ]?(\d{3})(?:[.,]0+)?(?:[._ -](?:sr|se|sau|ab))?$/
const LEGAL_FORM =
  /(?<!\p{L})(?:the|company|co|corporation|corp|ltd|plc|[sc]?jsc|شركه)(?!\p{L})/gu

/** The four digits of 2222, 2222.SR, 2222.0 or TADAWUL:2222. */
export function codeIn(text: string): string | undefined {
  const folded = foldText(text)
  const digits = /^\d\.\d{3}e\+0?3$/.test(folded)
    ? String(Number(folded))
    : folded
  return CODE.exec(digits)?.slice(1).join('')
}

const nameKey = (name: string): string =>
  compact(foldText(name).replace(LEGAL_FORM, ''))

/** The listed companies and the two indices, by every name that files give them. */
export class Register {
  readonly listings: ReadonlyMap<string, Listing>
  /** Null for a name that two companies share. */
  private readonly byName = new Map<string, string | null>()

  constructor(
    listings: Listing[],
    private readonly transfers: ReadonlyMap<string, string>
  ) {
    this.listings = new Map(
      listings.map((listing) => [listing.symbol, listing])
    )
    for (const {
      symbol,
      nameEn,
      nameAr,
      shortNameEn,
      shortNameAr,
    } of listings) {
      for (const name of [nameEn, nameAr, shortNameEn, shortNameAr]) {
        const key = nameKey(name ?? '')
        const isShared = this.byName.has(key) && this.byName.get(key) !== symbol
        if (key) this.byName.set(key, isShared ? null : symbol)
      }
    }
    for (const [symbol, names] of Object.entries(INDEX_NAMES)) {
      for (const name of names.split(', '))
        this.byName.set(nameKey(name), symbol)
    }
  }

  /** The current symbol of the company or index that `text` names. */
  find(text: string): string | undefined {
    const code = codeIn(text)
    if (code) {
      const symbol = this.transfers.get(code) ?? code
      return this.listings.has(symbol) ? symbol : undefined
    }
    const named = this.byName.get(nameKey(text))
    if (named) return named
    const tag = /\((\d{4}|tasi|nomuc|تاسي|نمو حد اعلي)\)$/.exec(foldText(text))
    return tag ? this.find(tag[1]!) : undefined
  }
}

export async function readRegister(db: Knex): Promise<Register> {
  const listings: Listing[] = await db('companies').select(
    'symbol',
    'nameEn',
    'nameAr',
    'shortNameEn',
    'shortNameAr',
    'sector',
    'reportingCurrency'
  )
  const transfers: { oldSymbol: string; symbol: string }[] =
    await db('transfers')
  return new Register(
    listings,
    new Map(transfers.map((move) => [move.oldSymbol, move.symbol]))
  )
}
