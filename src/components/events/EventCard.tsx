import { i18n } from '@lingui/core'
import { Link } from '@/components/ui/Link'
import { StatusBadge } from '@/components/ui/StatusBadge'
import type { EventSummary } from '@/lib/api/events'
import { formatInstant } from '@/lib/format'
import { formatSeatsLeft, formatTimeRange, RECURRENCE_LABELS } from './eventText'

export const EVENT_GRID_CLASSES = 'grid grid-cols-1 gap-4 md:grid-cols-2 lg:grid-cols-3'

export function EventCard({ event }: { event: EventSummary }) {
  const day = formatInstant(event.starts_at, { day: 'numeric' })
  const month = formatInstant(event.starts_at, { month: 'short' })
  const year = formatInstant(event.starts_at, { year: 'numeric' })
  return (
    <article className="relative flex min-w-0 flex-col border hover:border-action">
      <div className="flex flex-1 items-start gap-4 p-4 sm:p-5">
        <time
          dateTime={event.starts_at}
          className="caption w-14 shrink-0 bg-selected py-2 text-center text-band"
        >
          <span className="block font-heading text-2xl font-bold tracking-normal">{day}</span>{' '}
          {month} <span className="block">{year}</span>
        </time>
        <div className="min-w-0 text-sm leading-6">
          <h3 className="mb-1.5 text-lg">
            <Link to={`/events/${event.id}`} className="after:absolute after:inset-0">
              {event.title}
            </Link>
          </h3>
          <p>{formatTimeRange(event)}</p>
          {event.recurrence && event.status === 'upcoming' && (
            <p>{i18n._(RECURRENCE_LABELS[event.recurrence])}</p>
          )}
          <p className="line-clamp-2 text-muted">{event.location}</p>
        </div>
      </div>
      <div className="flex min-h-11 flex-wrap items-center justify-between gap-x-3 border-t px-4 py-2 text-sm sm:px-5">
        <span className="min-w-0 text-muted">{event.chapter_name}</span>
        {event.status === 'upcoming' ? (
          <span className="font-semibold">{formatSeatsLeft(event.seats_left)}</span>
        ) : (
          <StatusBadge status={event.status} />
        )}
      </div>
    </article>
  )
}
