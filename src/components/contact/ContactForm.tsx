import { useEffect, useState } from 'react'
import { flushSync } from 'react-dom'
import { useForm } from 'react-hook-form'
import { CONSENT_DEFAULTS, ConsentFields } from '@/components/layout/ConsentFields'
import { Button } from '@/components/ui/Button'
import { SelectField, TextAreaField, TextField } from '@/components/ui/fields'
import { FocusOnMount } from '@/components/ui/FocusOnMount'
import { Form } from '@/components/ui/Form'
import { Notice } from '@/components/ui/Notice'
import { RetryNotice } from '@/components/ui/RetryNotice'
import { useChapterNames, useChapterOptions } from '@/lib/api/chapters'
import { useSubmitContactMessage } from '@/lib/api/contact'
import { hasLoadFailed } from '@/lib/api/queryClient'
import { useUrlFilters } from '@/lib/useUrlFilters'
import type { Schemas } from '@/types/schemas'

type ContactValues = Schemas['ContactForm']

/** A required select needs a non-empty value, and no slug contains "@". */
const NATIONAL_OPTION = { value: '@national', label: 'The national team' }

export function ContactForm() {
  const chaptersQuery = useChapterNames()
  const chapterOptions = useChapterOptions()
  const { filters } = useUrlFilters({ chapter: '' })
  const requestedSlug = chapterOptions.find(({ value }) => value === filters.chapter)?.value
  const submitMessage = useSubmitContactMessage()
  const [sentValues, setSentValues] = useState<ContactValues>()
  const form = useForm<ContactValues>({
    defaultValues: {
      chapter_slug: NATIONAL_OPTION.value,
      name: '',
      email: '',
      subject: '',
      message: '',
      ...CONSENT_DEFAULTS,
    },
  })

  // A link names a chapter, so the national team is not the default, even if the names fail to load.
  useEffect(() => {
    if (filters.chapter) form.setValue('chapter_slug', '')
  }, [form, filters.chapter])

  useEffect(() => {
    if (requestedSlug && !form.getValues('chapter_slug'))
      form.setValue('chapter_slug', requestedSlug)
  }, [form, requestedSlug])

  async function handleSubmit(values: ContactValues): Promise<void> {
    const chapterSlug = values.chapter_slug === NATIONAL_OPTION.value ? null : values.chapter_slug
    await submitMessage.mutateAsync({ ...values, chapter_slug: chapterSlug })
    form.reset({ ...values, subject: '', message: '', ...CONSENT_DEFAULTS })
    setSentValues(values)
  }

  function returnToForm(): void {
    // The field must be mounted before it can take focus.
    flushSync(() => setSentValues(undefined))
    form.setFocus('subject')
  }

  if (sentValues) {
    const chapter = chaptersQuery.data?.find(({ slug }) => slug === sentValues.chapter_slug)
    return (
      <FocusOnMount>
        <Notice tone="success" title="Message sent">
          It is in the inbox of {chapter?.name ?? 'the national team'}. Any reply will come by
          e-mail to <strong className="wrap-anywhere">{sentValues.email}</strong>.
          {chapter?.has_organizer === false && (
            <p>This chapter has no organiser yet, so the national team will read it.</p>
          )}
        </Notice>
        <Button variant="secondary" className="self-start" onClick={returnToForm}>
          Write another message
        </Button>
      </FocusOnMount>
    )
  }
  return (
    <Form form={form} onSubmit={handleSubmit} submitLabel="Send message">
      {hasLoadFailed(chaptersQuery) && (
        <RetryNotice query={chaptersQuery}>
          The chapters could not be loaded, so only the national team can be chosen.
        </RetryNotice>
      )}
      <SelectField
        name="chapter_slug"
        label="Send to"
        emptyLabel="Choose a team"
        options={[NATIONAL_OPTION, ...chapterOptions]}
      />
      <div className="grid gap-4 sm:grid-cols-2">
        <TextField name="name" label="Name" autoComplete="name" />
        <TextField name="email" label="E-mail" type="email" autoComplete="email" />
      </div>
      <TextField name="subject" label="Subject" autoComplete="off" />
      <TextAreaField name="message" label="Message" rows={6} />
      <ConsentFields>
        We keep your name, e-mail address and message so that we can reply. Only the admins of the
        team you choose, and the national team, can read them.
      </ConsentFields>
    </Form>
  )
}
