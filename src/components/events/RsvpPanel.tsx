import { useForm } from 'react-hook-form'
import { CONSENT_DEFAULTS, ConsentFields } from '@/components/layout/ConsentFields'
import { MailSentNotice } from '@/components/layout/MailSentNotice'
import { Button } from '@/components/ui/Button'
import { TextField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { Panel } from '@/components/ui/Panel'
import type { PublicEvent } from '@/lib/api/events'
import { useRequestRsvp } from '@/lib/api/rsvps'

export function RsvpPanel({ event }: { event: PublicEvent }) {
  const form = useForm({ defaultValues: { name: '', email: '', ...CONSENT_DEFAULTS } })
  const request = useRequestRsvp(event.id)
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
      {request.isSuccess ? (
        <div className="flex flex-col gap-4">
          <MailSentNotice receipt={request.data}>
            We have written to <strong>{request.variables.email}</strong>. Open the link and confirm
            to {isFull ? 'join the waiting list' : 'take your seat'}. If nothing arrives, look in
            your spam folder.
          </MailSentNotice>
          <Button variant="secondary" className="self-start" onClick={request.reset}>
            Use another address
          </Button>
        </div>
      ) : (
        <Form
          form={form}
          submitLabel={isFull ? 'Join the waiting list' : 'Send my RSVP'}
          onSubmit={request.mutateAsync}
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
            The chapter’s organisers use your name and e-mail to keep the attendee list and to write
            to you about this event. Neither is ever published.
          </ConsentFields>
        </Form>
      )}
    </Panel>
  )
}
