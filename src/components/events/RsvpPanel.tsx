import { useForm } from 'react-hook-form'
import { CONSENT_DEFAULTS, ConsentFields } from '@/components/layout/ConsentFields'
import { EmailOrPhoneFields } from '@/components/layout/EmailOrPhoneFields'
import { MailedLinkForm } from '@/components/layout/MailedLinkForm'
import { TextField } from '@/components/ui/fields'
import { Panel } from '@/components/ui/Panel'
import { useRequestRsvp, type PublicEvent } from '@/lib/api/events'

export function RsvpPanel({ event }: { event: PublicEvent }) {
  const form = useForm({ defaultValues: { name: '', phone: '', email: '', ...CONSENT_DEFAULTS } })
  const requestRsvp = useRequestRsvp(event.id)
  const isFull = event.seats_left === 0
  return (
    <Panel title="RSVP" className="border-t-2 border-t-deep" description={describeRsvp(event)}>
      <MailedLinkForm
        form={form}
        submitLabel={isFull ? 'Join the waiting list' : 'Send my RSVP'}
        privateLinkPath="/rsvp/status"
        onSubmit={requestRsvp.mutateAsync}
        renderSentText={(email) => (
          <>
            Open the link that we sent to {email} to{' '}
            {isFull ? 'join the waiting list' : 'take your seat'}.
          </>
        )}
      >
        <TextField name="name" label="Name" autoComplete="name" />
        <EmailOrPhoneFields />
        <ConsentFields>
          The chapter's organisers use these details to keep the attendee list and to tell you about
          this event. They are never published.
        </ConsentFields>
      </MailedLinkForm>
    </Panel>
  )
}

function describeRsvp({ seats_left }: PublicEvent): string {
  if (seats_left === null) {
    return 'With only a phone number, you are on the list at once. With an e-mail address, you confirm the link that we send you. One address holds one seat.'
  }
  return seats_left === 0
    ? 'This event is full. You join the waiting list when you confirm the link that we e-mail you. With only a phone number, you join it when an organiser confirms your request.'
    : 'Your seat is taken only when you confirm the link that we e-mail you. With only a phone number, you have no seat until an organiser confirms it. One address holds one seat.'
}
