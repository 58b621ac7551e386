import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { CalendarX } from 'lucide-react'
import { useParams } from 'react-router-dom'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { PosterLink } from '@/components/layout/PosterLink'
import { Button } from '@/components/ui/Button'
import { EmptyState } from '@/components/ui/EmptyState'
import { Link } from '@/components/ui/Link'
import { Panel } from '@/components/ui/Panel'
import { QueryFallback } from '@/components/ui/QueryResult'
import { RichText } from '@/components/ui/RichText'
import { Section } from '@/components/ui/Section'
import { ShareButton } from '@/components/ui/ShareButton'
import { Skeleton } from '@/components/ui/Skeleton'
import { WhatsAppShareButton } from '@/components/ui/WhatsAppShareButton'
import { hasStatus } from '@/lib/api/errors'
import { useEvent, type PublicEvent } from '@/lib/api/events'
import { formatDateTime } from '@/lib/format'
import { AddToCalendarLink } from './AddToCalendarLink'
import { ClosedEventNotice } from './ClosedEventNotice'
import { EventFacts } from './EventFacts'
import { EventOutcome } from './EventOutcome'
import { isOpenForRsvps } from './eventStatus'
import { RsvpPanel } from './RsvpPanel'
import { SeriesDates } from './SeriesDates'

export default function EventPage() {
  const eventQuery = useEvent(Number(useParams().eventId))
  if (eventQuery.data) return <EventDetails key={eventQuery.data.id} event={eventQuery.data} />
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

function EventDetails({ event }: { event: PublicEvent }) {
  const isOpen = isOpenForRsvps(event)
  const path = `/events/${event.id}`
  return (
    <>
      <PageHeader
        label={
          <>
            <Link to="/events" className="underline underline-offset-4">
              <Trans>Events</Trans>
            </Link>{' '}
            / {event.chapter_name}
          </>
        }
        title={event.title}
        description={`${formatDateTime(event.starts_at)} IST · ${event.location}`}
      >
        <div className="flex flex-wrap gap-2 print:hidden">
          {isOpen && (
            <Button asChild variant="accent" className="lg:hidden">
              <a href="#rsvp">
                <Trans context="action">RSVP</Trans>
              </a>
            </Button>
          )}
          {isOpen && <AddToCalendarLink eventId={event.id} variant="inverse" />}
          <WhatsAppShareButton
            path={path}
            lines={[
              event.title,
              `${formatDateTime(event.starts_at)} IST`,
              event.location,
              isOpen ? t`Come along. Details and RSVP:` : t`Details:`,
            ]}
          />
          <ShareButton title={event.title} path={path} />
          {isOpen && <PosterLink path={path} />}
        </div>
      </PageHeader>
      <PageBody className="min-h-[60svh] lg:flex-row lg:items-start lg:gap-10">
        <div className="flex min-w-0 flex-1 flex-col gap-8">
          <ClosedEventNotice event={event} />
          <EventOutcome event={event} />
          <EventFacts event={event} />
          <Section title={t`About this event`}>
            <RichText className="max-w-3xl" html={event.description_html} />
          </Section>
          {event.series_id && <SeriesDates seriesId={event.series_id} eventId={event.id} />}
        </div>
        <div id="rsvp" className="lg:w-md lg:shrink-0 print:hidden">
          {isOpen ? <RsvpPanel event={event} /> : <OtherEventsPanel event={event} />}
        </div>
      </PageBody>
    </>
  )
}

function OtherEventsPanel({ event }: { event: PublicEvent }) {
  const search = event.is_chapter_active ? `?chapter=${event.chapter_slug}` : ''
  return (
    <Panel title={t`Come to another event`} description={t`This one takes no more RSVPs.`}>
      <Button asChild>
        <Link to={`/events${search}`}>
          <Trans>See upcoming events</Trans>
        </Link>
      </Button>
    </Panel>
  )
}
