import type { DocumentNode } from 'graphql'
import { useEffect } from 'react'

import {
  BalanceSheetsDocument,
  CashFlowsDocument,
  CompanyDividendsDocument,
  CompanyPeopleDocument,
  IncomeStatementsDocument,
  OwnershipAnalysisDocument,
  ShareholdersDocument,
} from '@api/generated/graphql'
import { readAhead } from '@api/readAhead'

const QUIET_MS = 400

const READS: Record<string, DocumentNode[]> = {
  financials: [
    IncomeStatementsDocument,
    BalanceSheetsDocument,
    CashFlowsDocument,
  ],
  dividends: [CompanyDividendsDocument],
  executives: [CompanyPeopleDocument],
  shareholders: [ShareholdersDocument, OwnershipAnalysisDocument],
}

/** Reads the other tabs once the open one has had its turn. */
export function useWarmTabs(id: string, openTab: string): void {
  useEffect(() => {
    const timer = setTimeout(() => {
      for (const [tab, queries] of Object.entries(READS)) {
        if (tab === openTab) continue
        const variables =
          tab === 'financials' ? { id, period: 'ANNUAL' } : { id }
        for (const query of queries) readAhead(query, variables)
      }
    }, QUIET_MS)
    return () => clearTimeout(timer)
  }, [id, openTab])

  // The chart would otherwise ask for its library only once it has its prices.
  useEffect(() => {
    import('@components/charts/library').catch(() => {})
  }, [])
}
