import { useRef, useState, type FormEvent } from 'react'
import { useForm, useWatch } from 'react-hook-form'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { SelectField, TextField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { MarkdownField } from '@/components/ui/MarkdownField'
import { useSendBroadcast, useSendTestBroadcast, type Audience } from '@/lib/api/broadcasts'
import { useCurrentUser } from '@/lib/auth/useAuth'
import { formatCount } from '@/lib/format'
import { showMailToast } from '@/lib/mailReceipt'
import { DraftGuard } from './DraftGuard'

const TEST_BUTTON_NAME = 'send-test'

type ComposerProps = { chapterId: number | null; audiences: Audience[]; eventId?: number }
type ComposerValues = { audience_key: string; subject: string; body: string }

function getAudienceKey(audience: Pick<Audience, 'audience_type' | 'audience_id'>): string {
  return `${audience.audience_type}:${audience.audience_id}`
}

/** An eventId that matches no audience selects none, so that it never falls back to all members. */
function getInitialAudienceKey({ audiences, eventId }: ComposerProps): string {
  const audience = audiences.find(({ audience_type, audience_id }) =>
    eventId ? audience_type === 'attendees' && audience_id === eventId : audience_id === null,
  )
  return audience ? getAudienceKey(audience) : ''
}

/** crypto.randomUUID is not available on a site served over plain HTTP. */
function generateIdempotencyKey(): string {
  return crypto.getRandomValues(new Uint32Array(4)).join('-')
}

export function Composer(props: ComposerProps) {
  const { chapterId, audiences } = props
  const user = useCurrentUser()
  const sendBroadcast = useSendBroadcast(chapterId)
  const sendTestBroadcast = useSendTestBroadcast(chapterId)
  const form = useForm<ComposerValues>({
    defaultValues: { audience_key: getInitialAudienceKey(props), subject: '', body: '' },
  })
  const [audienceKey, body] = useWatch({ control: form.control, name: ['audience_key', 'body'] })
  const audience = audiences.find((option) => getAudienceKey(option) === audienceKey)
  const [idempotencyKey, setIdempotencyKey] = useState(generateIdempotencyKey)
  const [isConfirming, setIsConfirming] = useState(false)
  const isTestRef = useRef(false)

  function buildDraft({ audience_type, audience_id }: Audience) {
    return { audience_type, audience_id, subject: form.getValues('subject'), body }
  }

  function recordSubmitter(event: FormEvent): void {
    const { submitter } = event.nativeEvent as SubmitEvent
    isTestRef.current = submitter?.getAttribute('name') === TEST_BUTTON_NAME
  }

  async function handleSubmit(): Promise<void> {
    if (audience && isTestRef.current) {
      const receipt = await sendTestBroadcast.mutateAsync(buildDraft(audience))
      showMailToast(`A test is on its way to ${user.email}`, receipt)
    } else if (audience?.recipient_count) {
      setIsConfirming(true)
    } else {
      const message = 'Nobody in this group can be e-mailed.'
      form.setError('audience_key', { message }, { shouldFocus: true })
    }
  }

  async function sendToAudience(confirmedAudience: Audience): Promise<void> {
    const request = { ...buildDraft(confirmedAudience), idempotency_key: idempotencyKey }
    const receipt = await sendBroadcast.mutateAsync(request)
    showMailToast(`Sending to ${formatCount(receipt.recipient_count, 'recipient')}`, receipt)
    form.reset({ audience_key: audienceKey, subject: '', body: '' })
    setIdempotencyKey(generateIdempotencyKey())
  }

  return (
    <>
      <div onSubmitCapture={recordSubmitter}>
        <Form
          form={form}
          onSubmit={handleSubmit}
          submitLabel="Send"
          actions={
            <Button type="submit" name={TEST_BUTTON_NAME} variant="secondary">
              Send a test to me
            </Button>
          }
        >
          <SelectField
            name="audience_key"
            label="To"
            emptyLabel={audience ? undefined : 'Choose a group'}
            options={audiences.map((option) => ({
              value: getAudienceKey(option),
              label: option.name,
            }))}
            hint={audience && <RecipientCount audience={audience} />}
          />
          <TextField name="subject" label="Subject" maxLength={150} autoComplete="off" />
          <MarkdownField name="body" label="Message" />
        </Form>
      </div>
      {body && <DraftGuard />}
      {isConfirming && audience && (
        <ConfirmDialog
          title="Send this message?"
          question={`“${form.getValues('subject')}” goes to ${formatCount(audience.recipient_count, 'recipient')} (${audience.name}). It cannot be recalled.`}
          confirmLabel="Send now"
          confirmVariant="primary"
          onConfirm={() => sendToAudience(audience)}
          onClose={() => setIsConfirming(false)}
        />
      )}
    </>
  )
}

const EXCLUSIONS_BY_TYPE: Record<Audience['audience_type'], string> = {
  subscribers: 'Anyone who has unsubscribed is left out.',
  members: 'Anyone who has unsubscribed or has no e-mail address is left out.',
  member_role: 'Anyone who has unsubscribed or has no e-mail address is left out.',
  attendees: 'The waiting list and anyone who has unsubscribed are left out.',
}

function RecipientCount({ audience }: { audience: Audience }) {
  return (
    <>
      <strong className="text-strong">{formatCount(audience.recipient_count, 'recipient')}.</strong>{' '}
      {EXCLUSIONS_BY_TYPE[audience.audience_type]}
    </>
  )
}
