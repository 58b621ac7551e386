import { plural, t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { Armchair, CalendarDays, MapPin, Users, type LucideIcon } from 'lucide-react'
import type { ReactNode } from 'react'
import { Link } from '@/components/ui/Link'
import type { PublicEvent } from '@/lib/api/events'
import { formatDate } from '@/lib/format'
import { isOpenForRsvps } from './eventStatus'
import { formatSeatsLeft, formatTimeRange, formatWeekday } from './eventText'

export function EventFacts({ event }: { event: PublicEvent }) {
  const isOpen = isOpenForRsvps(event)
  const seatCount = event.max_attendees
  return (
    <dl className="grid grid-cols-1 gap-px border bg-line sm:grid-cols-2">
      <Fact icon={CalendarDays} label={t`When`}>
        {formatWeekday(event.starts_at)}, {formatDate(event.starts_at)}
        <span className="block font-normal">{formatTimeRange(event)}</span>
      </Fact>
      <Fact icon={MapPin} label={t`Where`}>
        {event.location}
        {event.link_url && (
          <a
            href={event.link_url}
            target="_blank"
            rel="noreferrer"
            className="text-link block font-normal wrap-anywhere"
          >
            <Trans>Open the map or meeting link</Trans>
          </a>
        )}
      </Fact>
      <Fact icon={Users} label={t`Hosted by`}>
        {event.is_chapter_active ? (
          <Link to={`/chapters/${event.chapter_slug}`} className="text-link">
            {event.chapter_name}
          </Link>
        ) : (
          event.chapter_name
        )}
      </Fact>
      <Fact icon={Armchair} label={t`Seats`}>
        {isOpen ? formatSeatsLeft(event.seats_left) : t`RSVPs are closed`}
        {isOpen && seatCount && (
          <span className="block font-normal">
            {plural(seatCount, { one: '# seat in all', other: '# seats in all' })}
          </span>
        )}
      </Fact>
    </dl>
  )
}

function Fact(props: { icon: LucideIcon; label: string; children: ReactNode }) {
  return (
    <div className="min-w-0 bg-white px-4 py-3 sm:p-5">
      <dt className="caption flex items-center gap-2 text-muted">
        <props.icon aria-hidden size={16} className="text-action" /> {props.label}
      </dt>
      <dd className="mt-1.5 font-semibold">{props.children}</dd>
    </div>
  )
}
