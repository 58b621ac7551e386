import { useForm } from 'react-hook-form'
import { CONSENT_DEFAULTS, ConsentFields } from '@/components/layout/ConsentFields'
import { MailedLinkForm } from '@/components/layout/MailedLinkForm'
import { TextField } from '@/components/ui/fields'
import { Panel } from '@/components/ui/Panel'
import { useRequestRsvp, type PublicEvent } from '@/lib/api/events'

export function RsvpPanel({ event }: { event: PublicEvent }) {
  const form = useForm({ defaultValues: { name: '', email: '', ...CONSENT_DEFAULTS } })
  const requestRsvp = useRequestRsvp(event.id)
  const isFull = event.seats_left === 0
  return (
    <Panel
      title="RSVP"
      className="border-t-2 border-t-deep"
      description={
        isFull
          ? 'This event is full. You join the waiting list when you confirm the link that we e-mail you.'
          : 'Your seat is taken only when you confirm the link that we e-mail you.'
      }
    >
      <MailedLinkForm
        form={form}
        submitLabel={isFull ? 'Join the waiting list' : 'Send my RSVP'}
        onSubmit={requestRsvp.mutateAsync}
        renderSentText={(email) => (
          <>
            Open the link that we sent to {email} to{' '}
            {isFull ? 'join the waiting list' : 'take your seat'}.
          </>
        )}
      >
        <TextField name="name" label="Name" autoComplete="name" />
        <TextField
          name="email"
          label="E-mail"
          type="email"
          autoComplete="email"
          hint="One seat for each address. The chapter can add someone who has no address of their own."
        />
        <ConsentFields>
          The chapter's organisers use your name and e-mail to keep the attendee list and to write
          to you about this event. Neither is ever published.
        </ConsentFields>
      </MailedLinkForm>
    </Panel>
  )
}
