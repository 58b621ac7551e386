import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import type { ReactNode } from 'react'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import type { RsvpLinkPreview } from '@/lib/api/events'
import { ClosedEventNotice } from './ClosedEventNotice'
import { EventCard } from './EventCard'

export function LinkedEvent(props: { event: RsvpLinkPreview; children?: ReactNode }) {
  return (
    <>
      <ClosedEventNotice event={props.event} />
      {props.children}
      <h2 className="sr-only">
        <Trans>The event</Trans>
      </h2>
      <EventCard event={props.event} />
    </>
  )
}

export function UpcomingEventsLink() {
  return (
    <Link to="/events" className="text-link">
      <Trans>See upcoming events</Trans>
    </Link>
  )
}

export function CancelledRsvpNotice() {
  return (
    <Notice tone="success" title={t`Your RSVP is cancelled`}>
      <Trans>
        The RSVP that this link belongs to is off the list, with its name and address. You can RSVP
        again until the event starts.
      </Trans>
    </Notice>
  )
}
