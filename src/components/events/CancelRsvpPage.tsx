import { Link } from 'react-router-dom'
import { LinkActionPage } from '@/components/layout/LinkActionPage'
import { Button } from '@/components/ui/Button'
import { Notice } from '@/components/ui/Notice'
import { useCancelRsvp } from '@/lib/api/rsvps'
import { LinkedEvent } from './LinkedEvent'

export default function CancelRsvpPage() {
  const cancellation = useCancelRsvp()
  return (
    <LinkActionPage
      label="RSVP"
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
      aside={
        <>
          <h2>If the link does not work</h2>
          <p>
            A link works until the event starts, or until the RSVP is cancelled. For anything else,
            reply to the e-mail or <Link to="/contact">contact the chapter</Link>.
          </p>
        </>
      }
    >
      <p>This gives up your seat, or your place on the waiting list, to the next person.</p>
      <LinkedEvent purpose="rsvp_cancellation" />
    </LinkActionPage>
  )
}
