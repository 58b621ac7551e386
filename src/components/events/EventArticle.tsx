import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { PosterLink } from '@/components/layout/PosterLink'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { Panel } from '@/components/ui/Panel'
import { RichText } from '@/components/ui/RichText'
import { Section } from '@/components/ui/Section'
import { ShareButton } from '@/components/ui/ShareButton'
import { Skeleton } from '@/components/ui/Skeleton'
import { WhatsAppShareButton } from '@/components/ui/WhatsAppShareButton'
import type { PublicEvent } from '@/lib/api/events'
import { formatDateTime } from '@/lib/format'
import type { Slots } from '@/lib/pageData'
import { AddToCalendarLink } from './AddToCalendarLink'
import { ClosedEventNotice } from './ClosedEventNotice'
import { EventFacts } from './EventFacts'
import { EventOutcome } from './EventOutcome'
import { isOpenForRsvps } from './eventStatus'
import { RsvpPanel } from './RsvpPanel'
import { SeriesDates } from './SeriesDates'

/** Whatever needs event follows slots or has a reserved height, so that the text stays in place. */
export function EventArticle({ slots, event }: { slots: Slots; event?: PublicEvent }) {
  return (
    <>
      <PageHeader
        label={
          <div className="truncate">
            <Link to="/events" className="underline underline-offset-4">
              <Trans>Events</Trans>
            </Link>
            {event && ` / ${event.chapter_name}`}
          </div>
        }
        title={slots.heading}
        description={slots.summary}
      >
        <div className="flex min-h-11 flex-wrap gap-2 print:hidden">
          {event && <MainActions event={event} />}
        </div>
      </PageHeader>
      <PageBody className="min-h-[60svh] lg:flex-row lg:items-start lg:gap-10">
        <div className="flex min-w-0 flex-1 flex-col gap-8">
          {/* The one exception: a reader must not miss a cancellation. */}
          {event?.status === 'cancelled' && <ClosedEventNotice event={event} />}
          <Section title={t`About this event`}>
            <RichText className="max-w-3xl" html={slots.text_html} />
          </Section>
          {event ? <EventDetails event={event} /> : <Skeleton className="h-screen" />}
        </div>
        <div id="rsvp" className="lg:w-md lg:shrink-0 print:hidden">
          {event &&
            (isOpenForRsvps(event) ? (
              <RsvpPanel event={event} />
            ) : (
              <OtherEventsPanel event={event} />
            ))}
        </div>
      </PageBody>
    </>
  )
}

function MainActions({ event }: { event: PublicEvent }) {
  const isOpen = isOpenForRsvps(event)
  return (
    <>
      {isOpen && (
        <Button asChild variant="accent" className="lg:hidden">
          <a href="#rsvp">
            <Trans context="action">RSVP</Trans>
          </a>
        </Button>
      )}
      <WhatsAppShareButton
        path={`/events/${event.id}`}
        lines={[
          event.title,
          `${formatDateTime(event.starts_at)} IST`,
          event.location,
          isOpen ? t`Come along. Details and RSVP:` : t`Details:`,
        ]}
      />
    </>
  )
}

function EventDetails({ event }: { event: PublicEvent }) {
  const isOpen = isOpenForRsvps(event)
  const path = `/events/${event.id}`
  return (
    <>
      {event.status !== 'cancelled' && <ClosedEventNotice event={event} />}
      <EventOutcome event={event} />
      <EventFacts event={event} />
      <div className="flex flex-wrap gap-2 bg-band p-4 print:hidden">
        {isOpen && <AddToCalendarLink eventId={event.id} variant="inverse" />}
        <ShareButton title={event.title} path={path} />
        {isOpen && <PosterLink path={path} />}
      </div>
      {event.series_id && <SeriesDates seriesId={event.series_id} eventId={event.id} />}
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
