import { Notice } from '@/components/ui/Notice'
import { Skeleton } from '@/components/ui/Skeleton'
import { useLinkedEvent, type RsvpLinkPurpose } from '@/lib/api/rsvps'
import { useLinkCode } from '@/lib/useLinkCode'
import { ClosedEventNotice } from './ClosedEventNotice'
import { EventCard } from './EventCard'

/** The event that the page's mailed link acts on. */
export function LinkedEvent({ purpose }: { purpose: RsvpLinkPurpose }) {
  const { data: event, error } = useLinkedEvent(purpose, useLinkCode())
  return (
    <div className="grid min-h-48 grid-cols-1 gap-4">
      <h2 className="sr-only">The event</h2>
      {event && <ClosedEventNotice event={event} />}
      {event && <EventCard event={event} />}
      {error && <Notice tone="warning">{error.message}</Notice>}
      {!event && !error && <Skeleton className="h-48" />}
    </div>
  )
}
