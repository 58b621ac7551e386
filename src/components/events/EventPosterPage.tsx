import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { useParams } from 'react-router-dom'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Poster } from '@/components/layout/Poster'
import { Navigate } from '@/components/ui/Link'
import { QueryFallback } from '@/components/ui/QueryResult'
import { Skeleton } from '@/components/ui/Skeleton'
import { hasStatus } from '@/lib/api/errors'
import { useEvent, type PublicEvent } from '@/lib/api/events'
import { formatDate, formatDateTime } from '@/lib/format'
import { isOpenForRsvps } from './eventStatus'
import { formatTimeRange, isMultiDay } from './eventText'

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
        <PageHeader label={t`Events`} title={t`Poster`} />
        <PageBody>
          <QueryFallback query={eventQuery} skeleton={<Skeleton className="h-screen" />} />
        </PageBody>
      </>
    )
  }
  return (
    <Poster label={event.chapter_name} title={event.title} action={t`Scan to RSVP`} path={path}>
      <PosterDates event={event} />
      <p className="line-clamp-5 font-semibold">{event.location}</p>
      {event.link_url && (
        <p>
          <Trans>Scan the code for the map or meeting link.</Trans>
        </p>
      )}
    </Poster>
  )
}

function PosterDates({ event }: { event: PublicEvent }) {
  const start = formatDateTime(event.starts_at)
  const end = formatDateTime(event.ends_at)
  const lines = isMultiDay(event)
    ? [t`From ${start}`, t`Until ${end} IST`]
    : [formatDate(event.starts_at), formatTimeRange(event)]
  return <p className="text-[5cqw] font-bold whitespace-pre-line">{lines.join('\n')}</p>
}
