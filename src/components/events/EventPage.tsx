import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { CalendarX } from 'lucide-react'
import { useParams } from 'react-router-dom'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Button } from '@/components/ui/Button'
import { EmptyState } from '@/components/ui/EmptyState'
import { Link } from '@/components/ui/Link'
import { QueryFallback } from '@/components/ui/QueryResult'
import { Skeleton } from '@/components/ui/Skeleton'
import { hasStatus } from '@/lib/api/errors'
import { useEvent, type PublicEvent } from '@/lib/api/events'
import { formatDateTime } from '@/lib/format'
import { useSlots, type Slots } from '@/lib/pageData'
import { EventArticle } from './EventArticle'

function buildSlots(event: PublicEvent): Slots {
  return {
    heading: event.title,
    summary: `${formatDateTime(event.starts_at)} IST · ${event.location}`,
    text_html: event.description_html,
  }
}

export default function EventPage() {
  const eventQuery = useEvent(Number(useParams().eventId))
  const slots = useSlots()
  const event = eventQuery.data
  if (event) return <EventArticle key={event.id} slots={buildSlots(event)} event={event} />
  if (slots && eventQuery.isPending) return <EventArticle slots={slots} />
  return (
    <>
      <PageHeader label={t`Events`} title={t`Event`} />
      <PageBody>
        {hasStatus(eventQuery.error, 404) ? (
          <EmptyState
            icon={CalendarX}
            title={t`We could not find that event`}
            description={t`It may have been deleted, or the link may be mistyped.`}
            action={
              <Button asChild>
                <Link to="/events">
                  <Trans>See upcoming events</Trans>
                </Link>
              </Button>
            }
          />
        ) : (
          <QueryFallback query={eventQuery} skeleton={<Skeleton className="h-screen" />} />
        )}
      </PageBody>
    </>
  )
}
