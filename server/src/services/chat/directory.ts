import type { Knex } from 'knex'

import type { Company } from '@models/company'
import { readDataVersion } from '@services/dataset'
import { readCompanies } from '@services/market/companies'

import { type CompanyNames, indexNames } from './language/companyNames'

interface Directory {
  companies: readonly Company[]
  names: CompanyNames
}

let kept: (Directory & { version: string }) | undefined

/**
 * Every company and the index of their names, made once for each data version.
 * The version comes from the caller's snapshot, so another process's import counts.
 */
export async function readDirectory(db: Knex): Promise<Directory> {
  const version = await readDataVersion(db)
  if (kept?.version !== version) {
    const companies = await readCompanies(db, { withoutProfile: true })
    kept = { version, companies, names: indexNames(companies) }
  }
  return kept
}
