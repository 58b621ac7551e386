import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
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
const NATIONAL_TEAM_VALUE = '@national'

export function ContactForm() {
  const chaptersQuery = useChapterNames()
  const chapterOptions = useChapterOptions()
  const { filters } = useUrlFilters({ chapter: '' })
  const requestedSlug = chapterOptions.find(({ value }) => value === filters.chapter)?.value
  const submitMessage = useSubmitContactMessage()
  const [sentValues, setSentValues] = useState<ContactValues>()
  const form = useForm<ContactValues>({
    defaultValues: {
      chapter_slug: NATIONAL_TEAM_VALUE,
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
    const chapterSlug = values.chapter_slug === NATIONAL_TEAM_VALUE ? null : values.chapter_slug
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
    return (
      <FocusOnMount>
        <SentNotice values={sentValues} />
        <Button variant="secondary" className="self-start" onClick={returnToForm}>
          <Trans>Write another message</Trans>
        </Button>
      </FocusOnMount>
    )
  }
  return (
    <Form form={form} onSubmit={handleSubmit} submitLabel={t`Send message`}>
      {hasLoadFailed(chaptersQuery) && (
        <RetryNotice query={chaptersQuery}>
          {t`The chapters could not be loaded, so only the national team can be chosen.`}
        </RetryNotice>
      )}
      <SelectField
        name="chapter_slug"
        label={t`Send to`}
        emptyLabel={t`Choose a team`}
        options={[{ value: NATIONAL_TEAM_VALUE, label: t`The national team` }, ...chapterOptions]}
      />
      <div className="grid gap-4 sm:grid-cols-2">
        <TextField name="name" label={t`Name`} autoComplete="name" />
        <TextField name="email" label={t`E-mail`} type="email" autoComplete="email" />
      </div>
      <TextField name="subject" label={t`Subject`} autoComplete="off" />
      <TextAreaField name="message" label={t`Message`} rows={6} />
      <ConsentFields>
        <Trans>
          We keep your name, e-mail address and message so that we can reply. Only the admins of the
          team you choose, and the national team, can read them.
        </Trans>
      </ConsentFields>
    </Form>
  )
}

function SentNotice({ values: { chapter_slug, email } }: { values: ContactValues }) {
  const chapter = useChapterNames().data?.find(({ slug }) => slug === chapter_slug)
  const chapterName = chapter?.name
  return (
    <Notice tone="success" title={t`Message sent`}>
      {chapterName
        ? t`It is in the inbox of ${chapterName}.`
        : t`It is in the inbox of the national team.`}{' '}
      <Trans>
        Any reply will come by e-mail to <strong className="wrap-anywhere">{email}</strong>.
      </Trans>
      {chapter?.has_organizer === false && (
        <p>
          <Trans>This chapter has no organiser yet, so the national team will read it.</Trans>
        </p>
      )}
    </Notice>
  )
}
