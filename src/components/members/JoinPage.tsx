import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { useEffect } from 'react'
import { useForm, useWatch } from 'react-hook-form'
import { CONSENT_DEFAULTS, ConsentFields } from '@/components/layout/ConsentFields'
import { EmailOrPhoneFields } from '@/components/layout/EmailOrPhoneFields'
import { FormPage } from '@/components/layout/FormPage'
import { MailedLinkForm } from '@/components/layout/MailedLinkForm'
import { SelectField, TextField } from '@/components/ui/fields'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { RetryNotice } from '@/components/ui/RetryNotice'
import { useChapterNames, useChapterOptions } from '@/lib/api/chapters'
import { useSubmitJoinRequest, type JoinValues } from '@/lib/api/members'
import { hasLoadFailed } from '@/lib/api/queryClient'
import { useUrlFilters } from '@/lib/useUrlFilters'

export default function JoinPage() {
  const chaptersQuery = useChapterNames()
  const chapterOptions = useChapterOptions()
  const submitRequest = useSubmitJoinRequest()
  const form = useForm<JoinValues>({
    defaultValues: { slug: '', name: '', email: '', phone: '', ...CONSENT_DEFAULTS },
  })
  const { filters } = useUrlFilters({ chapter: '' })
  const linkedSlug = chapterOptions.find(({ value }) => value === filters.chapter)?.value
  const selectedSlug = useWatch({ control: form.control, name: 'slug' })
  const selectedChapter = chaptersQuery.data?.find(({ slug }) => slug === selectedSlug)
  const chapterName = selectedChapter?.name ?? ''

  useEffect(() => {
    if (linkedSlug) form.setValue('slug', linkedSlug)
  }, [form, linkedSlug])

  return (
    <FormPage
      label={t`Take part`}
      title={t`Join a Chapter`}
      description={t`Work with people in your city. You need no account or password.`}
      aside={<JoinSteps />}
    >
      <MailedLinkForm
        form={form}
        submitLabel={t`Ask to join`}
        privateLinkPath="/join/status"
        onSubmit={submitRequest.mutateAsync}
        renderSentText={(email) => (
          <Trans>Open the link that we sent to {email} to confirm your request.</Trans>
        )}
      >
        {hasLoadFailed(chaptersQuery) && (
          <RetryNotice query={chaptersQuery}>{t`The chapters could not be loaded.`}</RetryNotice>
        )}
        <SelectField
          name="slug"
          label={t`Chapter`}
          emptyLabel={chaptersQuery.isPending ? t`Loading chapters…` : t`Choose a chapter`}
          options={chapterOptions}
        />
        {selectedChapter?.has_organizer === false && (
          <Notice title={t`${chapterName} is looking for an organiser`}>
            <Trans>Until it has one, the national team holds your request.</Trans>
          </Notice>
        )}
        <TextField name="name" label={t`Name`} autoComplete="name" />
        <EmailOrPhoneFields />
        <ConsentFields>
          <Trans>
            We keep your name, e-mail address and phone number so that the chapter's organisers can
            reach you about its events and reports. They are never published, and you can erase them
            at any time.
          </Trans>
        </ConsentFields>
      </MailedLinkForm>
    </FormPage>
  )
}

function JoinSteps() {
  return (
    <>
      <h2>
        <Trans>What happens next</Trans>
      </h2>
      <ol>
        <li>
          <Trans>
            If you give an e-mail address, you confirm your request through a link that we send
            there. With only a phone number, you get a private link on the next screen.
          </Trans>
        </li>
        <li>
          <Trans>
            The chapter's organisers review it, or the national team if it has none yet.
          </Trans>
        </li>
        <li>
          <Trans>Once they approve it, you get your membership link by e-mail or WhatsApp.</Trans>
        </li>
      </ol>
      <p>
        <Trans>
          Already a member? Open your <Link to="/membership">membership page</Link>. No chapter in
          your city? <Link to="/start-chapter">Start one</Link>.
        </Trans>
      </p>
    </>
  )
}
