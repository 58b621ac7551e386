import { useParams } from 'react-router-dom'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Poster } from '@/components/layout/Poster'
import { Navigate } from '@/components/ui/Link'
import { QueryFallback } from '@/components/ui/QueryResult'
import { Skeleton } from '@/components/ui/Skeleton'
import { hasStatus } from '@/lib/api/errors'
import { useEvent } from '@/lib/api/events'
import { formatDate } from '@/lib/format'
import { isOpenForRsvps } from './eventStatus'
import { formatTimeRange } from './eventText'

export default function EventPosterPage() {
  const { eventId } = useParams()
  const eventQuery = useEvent(Number(eventId))
  const { data: event, error } = eventQuery
  const path = `/events/${eventId}`
  // The event's page says why it is closed or missing.
  if (hasStatus(error, 404) || (event && !isOpenForRsvps(event))) {
    return <Navigate replace to={path} />
  }
  if (!event) {
    return (
      <>
        <PageHeader label="Events" title="Poster" />
        <PageBody>
          <QueryFallback query={eventQuery} skeleton={<Skeleton className="h-screen" />} />
        </PageBody>
      </>
    )
  }
  return (
    <Poster label={event.chapter_name} title={event.title} action="Scan to RSVP" path={path}>
      <p className="text-[5cqw] font-bold">
        {formatDate(event.starts_at)}
        <span className="block">{formatTimeRange(event)}</span>
      </p>
      <p className="line-clamp-5 font-semibold">{event.location}</p>
    </Poster>
  )
}
