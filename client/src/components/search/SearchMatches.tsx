import { type ReactNode, useEffect, useEffectEvent, useMemo } from 'react'

import { searchCompanies } from '@common/search'
import { ReadState } from '@components/cards/ReadState'
import { DatedPrice } from '@components/companies/DatedPrice'
import { ArabicText } from '@components/figures/ArabicText'
import { Change } from '@components/figures/Change'
import { useOpenPage } from '@components/links/AppLink'
import { type ListedCompany, useDirectory } from '@hooks/api/useDirectory'

import { warmPage } from '../../routes'
import type { SearchKeys } from './SearchDialog'

import './SearchMatches.less'

const SHOWN_MATCHES = 8

export interface SearchMatchesProps {
  listId: string
  keys: SearchKeys
  onActive(optionId: string | undefined): void
  onLeave(): void
}

export function SearchMatches({
  listId,
  keys: { text, steps, entered },
  onActive,
  onLeave,
}: SearchMatchesProps): ReactNode {
  const openPage = useOpenPage()
  const read = useDirectory()
  const companies = read.data?.companies
  const matches = useMemo(() => {
    // Among equal matches, the larger company is the likelier one.
    const largestFirst = (companies ?? []).toSorted(
      (a, b) => (b.marketCap ?? 0) - (a.marketCap ?? 0)
    )
    return searchCompanies(largestFirst, text)
  }, [companies, text])
  const shown = matches.slice(0, SHOWN_MATCHES)
  const active = shown.at(steps % shown.length)
  const optionId = (company: ListedCompany): string => `${listId}-${company.id}`
  const activeId = active && optionId(active)

  function open(path: string): void {
    onLeave()
    openPage(path)
  }
  const openEntered = useEffectEvent(open)

  useEffect(() => warmPage('/companies/:id'), [])
  useEffect(() => {
    onActive(activeId)
    if (activeId)
      document.getElementById(activeId)?.scrollIntoView({ block: 'nearest' })
  }, [activeId, onActive])
  useEffect(() => {
    if (entered && active) openEntered(`/companies/${active.id}`)
  }, [entered, active])

  return (
    <ReadState
      read={read}
      loading={<div className="read-state">Loading companies...</div>}
      errorText="Companies could not be searched"
      emptyText={<span role="status">No companies found</span>}
      isEmpty={() => matches.length === 0}
    >
      {({ dataset }) => (
        <>
          <ul
            id={listId}
            role="listbox"
            aria-label="Companies"
            className="search-matches"
          >
            {shown.map((company) => (
              <li
                key={company.id}
                id={optionId(company)}
                role="option"
                aria-selected={company === active}
                onClick={() => open(`/companies/${company.id}`)}
              >
                <span className="symbol">{company.id}</span>
                <div className="search-names">
                  <div>{company.nameEn}</div>
                  <div className="muted">
                    {company.market}
                    <ArabicText>{company.nameAr}</ArabicText>
                  </div>
                </div>
                <div className="search-quote">
                  <DatedPrice quote={company} marketDate={dataset.marketDate} />
                  {company.changePercent != null && (
                    <Change value={company.changePercent} arrow={false} />
                  )}
                </div>
              </li>
            ))}
          </ul>
          <div className="search-footer muted">
            <span role="status">
              {shown.length} of {matches.length}
              {dataset.kind === 'SAMPLE' && ' · Sample prices'}
            </span>
            <span>Arrows to move, Enter to open</span>
          </div>
        </>
      )}
    </ReadState>
  )
}
