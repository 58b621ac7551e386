import { useEffect, useState } from 'react'
import { useForm, useWatch } from 'react-hook-form'
import { generateIdempotencyKey } from '@/lib/api/idempotency'
import { useCurrentUser } from '@/lib/auth/useAuth'
import { buildDraftKey, deleteDraft, readDraft, storeDraft } from '@/lib/drafts'

type ComposerValues = {
  audience_key: string
  /** The checked chapters of a national mailing. */
  chapter_ids: string[]
  subject: string
  body: string
  /** Stored with the draft, so that a message restored after a lost response is sent once. */
  idempotency_key: string
}

function buildEmptyValues(audienceKey: string): ComposerValues {
  return {
    audience_key: audienceKey,
    chapter_ids: [],
    subject: '',
    body: '',
    idempotency_key: generateIdempotencyKey(),
  }
}

/** The composer's form, whose unsent text is stored as the draft draftName. */
export function useComposerForm(draftName: string, initialAudienceKey: string) {
  const draftKey = buildDraftKey(useCurrentUser().id, draftName)
  const [initialValues] = useState((): ComposerValues => ({
    ...buildEmptyValues(initialAudienceKey),
    ...(readDraft(draftKey) as Partial<ComposerValues> | null),
  }))
  const [isRestored, setIsRestored] = useState(hasText(initialValues))
  const form = useForm({ defaultValues: initialValues })
  const values = useWatch({ control: form.control }) as ComposerValues

  useEffect(() => {
    if (hasText(values)) storeDraft(draftKey, values)
    else deleteDraft(draftKey)
  }, [draftKey, values])

  function clearDraft(): void {
    deleteDraft(draftKey)
    form.reset(buildEmptyValues(values.audience_key))
    setIsRestored(false)
  }

  return { form, values, isRestored, hasUnsavedChanges: () => hasText(values), clearDraft }
}

function hasText({ subject, body }: ComposerValues): boolean {
  return Boolean(subject || body)
}
