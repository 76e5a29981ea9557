import type { GraphQLResolveInfo } from 'graphql'
import {
  Info,
  Arg,
  Ctx,
  FieldResolver,
  ID,
  Int,
  Query,
  Resolver,
  Root,
} from 'type-graphql'

import type { Context } from '@graphql/context'
import { Market } from '@models/Market'
import { Company, SectorPeer } from '@models/company'
import {
  CompanyDividend,
  CompanyPerson,
  Shareholder,
} from '@models/companyRecords'
import { KeyFigure, PeriodReturn, YearRange } from '@models/keyFigures'
import { CompanyNote, OwnershipNote } from '@models/notes'
import {
  BalanceSheet,
  CashFlow,
  IncomeStatement,
  StatementPeriod,
} from '@models/statements'
import { askAnalyst } from '@services/analysis/askAnalyst'
import { isPayable } from '@services/figures/dividendYield'
import {
  readCompanies,
  readCompany,
  readDetails,
  readPeers,
  readSectors,
} from '@services/market/companies'
import {
  readDividends,
  readPeople,
  readShareholders,
} from '@services/market/companyRecords'
import {
  ofPeriod,
  readBalanceSheets,
  readCashFlows,
  readIncomeStatements,
} from '@services/market/statements'

import { asksForProfile } from './asksForProfile'

const ANNUAL_BY_DEFAULT = { defaultValue: StatementPeriod.ANNUAL }

@Resolver(() => Company)
export class CompanyResolver {
  @Query(() => [Company], {
    description: 'By symbol; with `search`, best match first.',
  })
  companies(
    @Ctx() { db }: Context,
    @Info() info: GraphQLResolveInfo,
    @Arg('market', () => Market, { nullable: true }) market?: Market | null,
    @Arg('sector', () => String, { nullable: true }) sector?: string | null,
    @Arg('listingYear', () => Int, { nullable: true })
    listingYear?: number | null,
    @Arg('search', () => String, { nullable: true }) search?: string | null
  ): Promise<Company[]> {
    return readCompanies(db, {
      market,
      sector,
      listingYear,
      search,
      withoutProfile: !asksForProfile(info),
    })
  }

  @Query(() => Company, {
    nullable: true,
    description: 'By its symbol, or its old NOMU symbol.',
  })
  company(
    @Ctx() { db }: Context,
    @Arg('id', () => ID) id: string
  ): Promise<Company | null> {
    return readCompany(db, id)
  }

  @Query(() => [String], { description: 'In alphabetical order.' })
  sectors(@Ctx() { db }: Context): Promise<string[]> {
    return readSectors(db)
  }

  @FieldResolver(() => [KeyFigure], {
    description: 'Always all eight, in display order.',
  })
  async keyFigures(
    @Root() { symbol }: Company,
    @Ctx() { load }: Context
  ): Promise<KeyFigure[]> {
    return (await load(readDetails, symbol)).keyFigures
  }

  @FieldResolver(() => YearRange)
  async yearRange(
    @Root() { symbol }: Company,
    @Ctx() { load }: Context
  ): Promise<YearRange> {
    return (await load(readDetails, symbol)).yearRange
  }

  @FieldResolver(() => [PeriodReturn], {
    description: 'Always 1W, 1M, 3M, YTD and 1Y.',
  })
  async returns(
    @Root() { symbol }: Company,
    @Ctx() { load }: Context
  ): Promise<PeriodReturn[]> {
    return (await load(readDetails, symbol)).returns
  }

  @FieldResolver(() => [IncomeStatement], { description: 'Newest first.' })
  async incomeStatements(
    @Root() { symbol }: Company,
    @Ctx() { load }: Context,
    @Arg('period', () => StatementPeriod, ANNUAL_BY_DEFAULT)
    period: StatementPeriod
  ): Promise<IncomeStatement[]> {
    return ofPeriod(await load(readIncomeStatements, symbol), period)
  }

  @FieldResolver(() => [BalanceSheet], { description: 'Newest first.' })
  async balanceSheets(
    @Root() { symbol }: Company,
    @Ctx() { load }: Context,
    @Arg('period', () => StatementPeriod, ANNUAL_BY_DEFAULT)
    period: StatementPeriod
  ): Promise<BalanceSheet[]> {
    return ofPeriod(await load(readBalanceSheets, symbol), period)
  }

  @FieldResolver(() => [CashFlow], { description: 'Newest first.' })
  async cashFlows(
    @Root() { symbol }: Company,
    @Ctx() { load }: Context,
    @Arg('period', () => StatementPeriod, ANNUAL_BY_DEFAULT)
    period: StatementPeriod
  ): Promise<CashFlow[]> {
    return ofPeriod(await load(readCashFlows, symbol), period)
  }

  @FieldResolver(() => [CompanyDividend], { description: 'Newest first.' })
  dividends(
    @Root() { symbol }: Company,
    @Ctx() { load }: Context
  ): Promise<CompanyDividend[]> {
    return load(readDividends, symbol)
  }

  @FieldResolver(() => CompanyDividend, { nullable: true })
  async lastDividend(
    @Root() { symbol }: Company,
    @Ctx() { load }: Context
  ): Promise<CompanyDividend | null> {
    return (await load(readDividends, symbol)).find(isPayable) ?? null
  }

  @FieldResolver(() => [CompanyPerson], {
    description: 'Board and executives, most senior first.',
  })
  people(
    @Root() { symbol }: Company,
    @Ctx() { load }: Context
  ): Promise<CompanyPerson[]> {
    return load(readPeople, symbol)
  }

  @FieldResolver(() => Int, {
    nullable: true,
    description: 'Null when none is on record.',
  })
  async peopleCount(
    @Root() { symbol }: Company,
    @Ctx() { load }: Context
  ): Promise<number | null> {
    return (await load(readPeople, symbol)).length || null
  }

  @FieldResolver(() => [Shareholder], {
    description: 'The ten largest, largest first.',
  })
  shareholders(
    @Root() { symbol }: Company,
    @Ctx() { load }: Context
  ): Promise<Shareholder[]> {
    return load(readShareholders, symbol)
  }

  @FieldResolver(() => [SectorPeer], {
    description: 'Up to six in its sector, nearest in market cap.',
  })
  peers(
    @Root() { symbol }: Company,
    @Ctx() { load }: Context
  ): Promise<SectorPeer[]> {
    return load(readPeers, symbol)
  }

  @FieldResolver(() => CompanyNote, {
    nullable: true,
    description: 'Fails alone.',
  })
  analytics(
    @Root() { symbol }: Company,
    @Ctx() context: Context
  ): Promise<CompanyNote | null> {
    return askAnalyst(context, (analyst, db) => analyst.companyNote(db, symbol))
  }

  @FieldResolver(() => OwnershipNote, {
    nullable: true,
    description: 'Null with no shareholders on record. Fails alone.',
  })
  ownershipAnalysis(
    @Root() { symbol }: Company,
    @Ctx() context: Context
  ): Promise<OwnershipNote | null> {
    return askAnalyst(context, (analyst, db) =>
      analyst.ownershipNote(db, symbol)
    )
  }
}
