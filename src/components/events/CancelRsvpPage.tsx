import { Link } from 'react-router-dom'
import { Button } from '@/components/ui/Button'
import { Notice } from '@/components/ui/Notice'
import { useCancelRsvp } from '@/lib/api/events'
import { RsvpLinkLayout } from './RsvpLinkLayout'

export default function CancelRsvpPage() {
  const cancellation = useCancelRsvp()
  return (
    <RsvpLinkLayout
      purpose="rsvp_cancellation"
      title="Cancel your RSVP"
      actionLabel="Cancel my RSVP"
      onAction={cancellation.mutateAsync}
      renderResult={(event) => (
        <>
          <Notice tone="success" title="Your RSVP is cancelled">
            Your name and address are off the list for {event.title}. You can RSVP again until it
            starts.
          </Notice>
          <Button asChild variant="secondary" className="self-start">
            <Link to={`/events/${event.id}`}>View the event</Link>
          </Button>
        </>
      )}
      invalidLinkText="This usually means that the RSVP is already cancelled. If you are not sure, reply to the e-mail and the chapter will check."
    >
      <p>This gives up your seat, or your place on the waiting list, to the next person.</p>
    </RsvpLinkLayout>
  )
}
