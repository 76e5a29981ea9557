import { MailOutlined, PhoneOutlined } from '@ant-design/icons'
import { Avatar, Button } from 'antd'
import { type ReactNode, memo } from 'react'

import { formatMillions, withCurrency } from '@common/format'
import { Details } from '@components/content/Details'
import { Badge } from '@components/figures/Badge'
import { AppLink } from '@components/links/AppLink'
import { ageOf } from '@helpers/age'
import type { Executive } from '@hooks/api/useExecutives'

import { mailtoLink, telLink } from './contactLinks'

const initialsOf = (name: string): string =>
  name
    .trim()
    .split(/\s+/, 2)
    .map(([letter]) => letter)
    .join('')
    .toUpperCase()

interface ContactProps {
  text: string
  href: string | null
  icon: ReactNode
  label: string
}

/** Text that makes no link is still shown, to be read and copied. */
function Contact({ text, href, icon, label }: ContactProps): ReactNode {
  return href ? (
    <Button size="small" href={href} title={text} icon={icon}>
      {label}
    </Button>
  ) : (
    <Details parts={[`${label}: ${text}`]} />
  )
}

export interface ExecutiveCardProps {
  executive: Executive
  onReadMore(executive: Executive): void
}

export const ExecutiveCard = memo(function ExecutiveCard({
  executive,
  onReadMore,
}: ExecutiveCardProps): ReactNode {
  const { name, bio, estimatedIncome, pay, email, phone } = executive
  const age = ageOf(executive)
  return (
    <>
      <div className="executive-head">
        <Avatar size={40} aria-hidden>
          {initialsOf(name)}
        </Avatar>
        <div>
          <h2>
            <bdi>{name}</bdi>
          </h2>
          <p>
            <bdi>{executive.position}</bdi>
          </p>
          <AppLink to={`/companies/${executive.companyId}`} className="details">
            {executive.company}
          </AppLink>
        </div>
        {age !== null && <Badge>Age {age}</Badge>}
      </div>
      {bio && (
        <p dir="auto" className="three-lines muted">
          {bio}
        </p>
      )}
      {executive.hasProfile && (
        <Button
          type="link"
          size="small"
          className="read-more"
          aria-haspopup="dialog"
          onClick={() => onReadMore(executive)}
        >
          Read more...
        </Button>
      )}
      <dl className="executive-pay card-foot">
        {estimatedIncome && (
          <div>
            <dt>Est. Annual Income</dt>
            <dd dir="auto">{estimatedIncome}</dd>
          </div>
        )}
        {pay != null && (
          <div>
            <dt>Actual Compensation</dt>
            <dd>{withCurrency(formatMillions(pay))}</dd>
          </div>
        )}
      </dl>
      <div className="inline-row">
        {email && (
          <Contact
            label="Email"
            text={email}
            href={mailtoLink(email)}
            icon={<MailOutlined aria-hidden />}
          />
        )}
        {phone && (
          <Contact
            label="Phone"
            text={phone}
            href={telLink(phone)}
            icon={<PhoneOutlined aria-hidden />}
          />
        )}
      </div>
    </>
  )
})
