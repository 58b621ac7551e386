import { useState } from 'react'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { SelectField, TextField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { MarkdownField } from '@/components/ui/MarkdownField'
import { RestoredDraftNotice } from '@/components/ui/RestoredDraftNotice'
import {
  useChosenAudience,
  useSendBroadcast,
  useSendTestBroadcast,
  type Audience,
} from '@/lib/api/admin/messaging'
import { useCurrentUser } from '@/lib/auth/useAuth'
import { formatCount, formatDateTime } from '@/lib/format'
import { showMailToast } from '@/lib/mailReceipt'
import { ChosenChaptersField } from './ChosenChaptersField'
import { useComposerForm } from './useComposerForm'

type ComposerProps = { chapterId: number | null; audiences: Audience[]; eventId?: number }

function getAudienceKey(
  audience: Pick<Audience, 'audience_type' | 'audience_id' | 'audience_tag'>,
): string {
  return `${audience.audience_type}:${audience.audience_tag ?? audience.audience_id}`
}

/** An eventId that matches no audience selects none, so that it never falls back to all members. */
function getInitialAudienceKey({ audiences, eventId }: ComposerProps): string {
  const audience = audiences.find(({ audience_type, audience_id }) =>
    eventId ? audience_type === 'attendees' && audience_id === eventId : audience_id === null,
  )
  return audience ? getAudienceKey(audience) : ''
}

export function Composer(props: ComposerProps) {
  const { chapterId, audiences, eventId } = props
  const user = useCurrentUser()
  const sendBroadcast = useSendBroadcast(chapterId)
  const sendTestBroadcast = useSendTestBroadcast(chapterId)
  const { form, values, isRestored, hasUnsavedChanges, clearDraft } = useComposerForm(
    `message:${chapterId}:${eventId}`,
    getInitialAudienceKey(props),
  )
  const { subject, body, idempotency_key } = values
  const selectedOption = audiences.find((option) => getAudienceKey(option) === values.audience_key)
  const isChoosingChapters = selectedOption?.audience_type === 'chosen_members'
  const chapterIds = isChoosingChapters ? values.chapter_ids.map(Number) : []
  const chosenQuery = useChosenAudience(chapterId, chapterIds)
  const audience = chapterIds.length > 0 ? chosenQuery.data : selectedOption
  const [isConfirming, setIsConfirming] = useState(false)

  function buildDraft({ audience_type, audience_id, audience_tag }: Audience) {
    return { audience_type, audience_id, audience_tag, chapter_ids: chapterIds, subject, body }
  }

  function showAudienceError(): void {
    const message = 'Nobody in this group can be e-mailed.'
    form.setError('audience_key', { message }, { shouldFocus: true })
  }

  async function sendTest(): Promise<void> {
    if (!audience) return showAudienceError()
    const receipt = await sendTestBroadcast.mutateAsync(buildDraft(audience))
    showMailToast(`Queued a test to ${user.email}`, receipt)
  }

  async function requestConfirmation(): Promise<void> {
    if (audience?.recipient_count || audience?.unreached_count) setIsConfirming(true)
    else showAudienceError()
  }

  async function sendToAudience(confirmedAudience: Audience): Promise<void> {
    const request = { ...buildDraft(confirmedAudience), idempotency_key }
    const receipt = await sendBroadcast.mutateAsync(request)
    showMailToast(`Queued for ${formatCount(receipt.recipient_count, 'recipient')}`, receipt)
    clearDraft()
  }

  return (
    <>
      <Form
        form={form}
        onSubmit={requestConfirmation}
        submitLabel="Send"
        guard={{
          hasUnsavedChanges,
          description: 'Your message has not been sent.',
          onDiscard: clearDraft,
        }}
        alternateSubmit={{ label: 'Send a test to me', variant: 'secondary', onSubmit: sendTest }}
      >
        {isRestored && <RestoredDraftNotice onDiscard={clearDraft} />}
        <SelectField
          name="audience_key"
          label="To"
          emptyLabel={selectedOption ? undefined : 'Choose a group'}
          options={audiences.map((option) => ({
            value: getAudienceKey(option),
            label: option.name,
          }))}
          hint={audience && <RecipientCount audience={audience} />}
        />
        {isChoosingChapters && <ChosenChaptersField />}
        <TextField name="subject" label="Subject" maxLength={150} autoComplete="off" />
        <MarkdownField name="body" label="Message" />
      </Form>
      {isConfirming && audience && (
        <ConfirmDialog
          title="Send this message?"
          question={`“${subject}” goes to ${formatCount(audience.recipient_count, 'recipient')} (${audience.name}). It cannot be recalled. ${describeFinishTime(audience)}`}
          confirmLabel="Send now"
          confirmVariant="primary"
          onConfirm={() => sendToAudience(audience)}
          onClose={() => setIsConfirming(false)}
        />
      )}
    </>
  )
}

const NATIONAL_EXCLUSIONS =
  'Each address gets one copy. Inactive chapters are left out, and so is anyone who has unsubscribed from any of our lists or has no working e-mail address.'
const EXCLUSIONS_BY_TYPE: Record<Audience['audience_type'], string> = {
  subscribers: 'Anyone who has unsubscribed or whose address was refused is left out.',
  members: 'Anyone who has unsubscribed or has no working e-mail address is left out.',
  member_tag: 'Anyone who has unsubscribed or has no working e-mail address is left out.',
  member_role: 'Anyone who has unsubscribed or has no working e-mail address is left out.',
  admins: 'Pending and deactivated admins are left out, and so is anyone who has unsubscribed.',
  all_members: NATIONAL_EXCLUSIONS,
  chosen_members: NATIONAL_EXCLUSIONS,
  attendees:
    'The waiting list is left out, and so is anyone who has unsubscribed or has no working e-mail address.',
}

function RecipientCount({ audience }: { audience: Audience }) {
  return (
    <>
      <strong className="text-strong">{formatCount(audience.recipient_count, 'recipient')}.</strong>{' '}
      {EXCLUSIONS_BY_TYPE[audience.audience_type]} {describeFinishTime(audience)}{' '}
      {audience.unreached_count > 0 &&
        `After sending, you get a list of the ${formatCount(audience.unreached_count, 'person', 'people')} to tell yourself.`}
    </>
  )
}

function describeFinishTime({ finishes_at: finishesAt }: Audience): string {
  return finishesAt ? `The last copy should go out by ${formatDateTime(finishesAt)}.` : ''
}
