import { RightOutlined } from '@ant-design/icons'
import type { ReactNode } from 'react'

import type { Stance } from '@api/generated/graphql'
import { formatDate } from '@common/format'
import { Note, NoteSection } from '@components/cards/Note'
import { Panel } from '@components/cards/Panel'
import { Placeholder } from '@components/cards/Placeholder'
import { ReadState } from '@components/cards/ReadState'
import { StanceBadge } from '@components/figures/StanceBadge'
import { AppLink } from '@components/links/AppLink'
import { useMarketPerformance } from '@hooks/api/useMarketPerformance'

const TREND_NAMES: Record<Stance, string> = {
  BULLISH: 'Bullish',
  BEARISH: 'Bearish',
  NEUTRAL: 'Neutral',
}

export function MarketPerformance(): ReactNode {
  const read = useMarketPerformance()
  const { date, trend } = read.data ?? {}
  return (
    <Panel
      title={
        <AppLink to="/market-monitor" className="overview-headline">
          Market Performance
          <RightOutlined aria-hidden />
        </AppLink>
      }
      extra={
        date && (
          <span className="panel-aside">
            {formatDate(date)}
            {trend && (
              <StanceBadge stance={trend}>{TREND_NAMES[trend]}</StanceBadge>
            )}
          </span>
        )
      }
    >
      <ReadState
        read={read}
        emptyText="Market performance analytics unavailable"
        loading={<Placeholder height={648} rowHeight={24} />}
      >
        {(note) => (
          <Note disclaimer={note.disclaimer}>
            <p className="overview-summary">{note.summary}</p>
            <NoteSection title="Key Insights" text={note.keyInsights} />
            <NoteSection title="Top Gainers" text={note.topMovers.gainers} />
            <NoteSection title="Top Losers" text={note.topMovers.losers} />
            <NoteSection
              title="Sector Highlights"
              text={note.sectorHighlights}
            />
            <NoteSection title="Outlook" text={note.outlook} />
          </Note>
        )}
      </ReadState>
    </Panel>
  )
}
