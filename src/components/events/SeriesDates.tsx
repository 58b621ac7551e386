import { t } from '@lingui/core/macro'
import { Link } from '@/components/ui/Link'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { Skeleton } from '@/components/ui/Skeleton'
import { StatusBadge } from '@/components/ui/StatusBadge'
import { useEvents } from '@/lib/api/events'
import { formatDate } from '@/lib/format'

const MAX_OCCURRENCE_COUNT = 52

/** The coming dates of a series, of which the event list shows only the next. */
export function SeriesDates({ seriesId, eventId }: { seriesId: number; eventId: number }) {
  const eventsQuery = useEvents({ series: seriesId, page_size: MAX_OCCURRENCE_COUNT })
  if (eventsQuery.data?.items.every(({ id }) => id === eventId)) return null
  return (
    <Section title={t`Other dates`} description={t`Each date has its own RSVP.`}>
      <QueryResult query={eventsQuery} skeleton={<Skeleton className="h-11" />}>
        {({ items }) => (
          <ul className="grid max-h-56 grid-cols-2 gap-x-4 overflow-y-auto border px-4 py-1 sm:grid-cols-4">
            {items
              .filter(({ id }) => id !== eventId)
              .map(({ id, starts_at, status }) => (
                <li key={id} className="flex min-h-11 flex-wrap items-center gap-x-2">
                  <Link to={`/events/${id}`} className="text-link">
                    {formatDate(starts_at)}
                  </Link>
                  {status === 'cancelled' && <StatusBadge status={status} />}
                </li>
              ))}
          </ul>
        )}
      </QueryResult>
    </Section>
  )
}
