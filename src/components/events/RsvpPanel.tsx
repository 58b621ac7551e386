import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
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
    <Panel title={t`RSVP`} className="border-t-2 border-t-deep" description={describeRsvp(event)}>
      <MailedLinkForm
        form={form}
        submitLabel={isFull ? t`Join the waiting list` : t`Send my RSVP`}
        privateLinkPath="/rsvp/status"
        onSubmit={requestRsvp.mutateAsync}
        renderSentText={(email) =>
          isFull ? (
            <Trans>Open the link that we sent to {email} to join the waiting list.</Trans>
          ) : (
            <Trans>Open the link that we sent to {email} to take your seat.</Trans>
          )
        }
      >
        <TextField name="name" label={t`Name`} autoComplete="name" />
        <EmailOrPhoneFields />
        <ConsentFields>
          <Trans>
            The chapter's organisers use these details to keep the attendee list and to tell you
            about this event. They are never published.
          </Trans>
        </ConsentFields>
      </MailedLinkForm>
    </Panel>
  )
}

function describeRsvp({ seats_left }: PublicEvent): string {
  if (seats_left === null) {
    return t`With only a phone number, you are on the list at once. With an e-mail address, you confirm the link that we send you. One address holds one seat.`
  }
  return seats_left === 0
    ? t`This event is full. You join the waiting list when you confirm the link that we e-mail you. With only a phone number, you join it when an organiser confirms your request.`
    : t`Your seat is taken only when you confirm the link that we e-mail you. With only a phone number, you have no seat until an organiser confirms it. One address holds one seat.`
}
