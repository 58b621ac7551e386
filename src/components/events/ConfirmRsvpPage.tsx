import { Notice } from '@/components/ui/Notice'
import { useConfirmRsvp, type RsvpOutcome } from '@/lib/api/events'
import { MAIL_DELAYED_MESSAGE } from '@/lib/mailReceipt'
import { AddToCalendarLink } from './AddToCalendarLink'
import { EventCard } from './EventCard'
import { RsvpLinkLayout } from './RsvpLinkLayout'

export default function ConfirmRsvpPage() {
  const confirmation = useConfirmRsvp()
  return (
    <RsvpLinkLayout
      purpose="rsvp_confirmation"
      title="Confirm your RSVP"
      actionLabel="Confirm my RSVP"
      onAction={confirmation.mutateAsync}
      renderResult={(outcome) => <Outcome outcome={outcome} />}
      invalidLinkText="A link lasts three days. If you have confirmed already, your RSVP stands. Otherwise find the event and send the form again."
    >
      <p>Confirm to take a seat. If the event is full, you join the waiting list.</p>
    </RsvpLinkLayout>
  )
}

function Outcome({ outcome }: { outcome: RsvpOutcome }) {
  const hasSeat = outcome.status === 'confirmed'
  return (
    <>
      {outcome.is_held_by_other_name && (
        <Notice tone="warning" title={`This address already has an RSVP for ${outcome.name}`}>
          One e-mail address holds one seat, so no second one was taken. Ask the chapter to add the
          other person: an organiser can do so without an address.
        </Notice>
      )}
      {hasSeat ? (
        <Notice tone="success" title="Your seat is confirmed">
          Your confirmation e-mail has a link to cancel if you cannot come.
        </Notice>
      ) : (
        <Notice
          title={`This event is full. You are number ${outcome.position} on the waiting list.`}
        >
          We will e-mail you if you get a seat. Your confirmation e-mail has a link to leave the
          list.
        </Notice>
      )}
      {outcome.is_mail_delayed && <Notice tone="warning">{MAIL_DELAYED_MESSAGE}</Notice>}
      <h2 className="sr-only">The event</h2>
      <EventCard event={outcome.event} />
      {hasSeat && (
        <div>
          <AddToCalendarLink eventId={outcome.event.id} variant="primary" />
        </div>
      )}
    </>
  )
}
