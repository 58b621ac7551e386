import { t } from '@lingui/core/macro'
import { Notice } from '@/components/ui/Notice'
import type { PublicEvent } from '@/lib/api/events'

/** Says why an event takes no RSVPs. Renders nothing if it takes them. */
export function ClosedEventNotice({ event }: { event: PublicEvent }) {
  switch (event.status) {
    case 'cancelled':
      return (
        <Notice tone="danger" title={t`This event is cancelled`}>
          {event.cancellation_reason}
        </Notice>
      )
    case 'draft':
      return <Notice title={t`This is a draft. Only admins can see it.`} />
    case 'completed':
      return <Notice title={t`This event has finished`} />
    case 'ongoing':
      return <Notice title={t`This event has started`} />
    case 'upcoming':
      return (
        !event.is_chapter_active && (
          <Notice tone="warning" title={t`The chapter that hosts this event is not active`} />
        )
      )
  }
}
