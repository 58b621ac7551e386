import { t } from '@lingui/core/macro'
import { useState, type ReactNode } from 'react'
import { flushSync } from 'react-dom'
import type { Path } from 'react-hook-form'
import { useNavigate } from 'react-router-dom'
import { ActionButton } from '@/components/ui/ActionButton'
import { Form, type FormProps } from '@/components/ui/Form'
import { getLanguage } from '@/lib/language'
import { localizePath } from '@/lib/languagePaths'
import type { MailReceipt } from '@/lib/mailReceipt'
import { MailSentNotice } from './MailSentNotice'

type EmailValues = { email?: string | null }

type MailedLinkFormProps<Values extends EmailValues> = Omit<FormProps<Values>, 'onSubmit'> & {
  onSubmit: (values: Values) => Promise<MailReceipt & { private_code?: string | null }>
  /** The page that a receipt's private_code opens, for a form that can be sent with no address. */
  privateLinkPath?: string
  /** Says what the link does. email is the submitted address. */
  renderSentText: (email: ReactNode) => ReactNode
}

/** A form that mails a link. Its values outlast the submission, so a typo can be corrected. */
export function MailedLinkForm<Values extends EmailValues>({
  onSubmit,
  privateLinkPath,
  renderSentText,
  ...formProps
}: MailedLinkFormProps<Values>) {
  const [submission, setSubmission] = useState<EmailValues & { receipt: MailReceipt }>()
  const navigate = useNavigate()

  async function handleSubmit(values: Values): Promise<void> {
    const receipt = await onSubmit(values)
    if (!receipt.private_code) return setSubmission({ email: values.email, receipt })
    await navigate(localizePath(`${privateLinkPath}#code=${receipt.private_code}`, getLanguage()))
  }

  function returnToForm(): void {
    // The field must be mounted before it can take focus.
    flushSync(() => setSubmission(undefined))
    formProps.form.setFocus('email' as Path<Values>)
  }

  if (!submission) return <Form {...formProps} onSubmit={handleSubmit} />
  return (
    <div className="flex flex-col gap-5">
      <MailSentNotice receipt={submission.receipt}>
        {renderSentText(<strong className="wrap-anywhere">{submission.email}</strong>)}{' '}
        {t`If nothing arrives, look in your spam folder, or try again in a few minutes.`}
      </MailSentNotice>
      <ActionButton variant="secondary" className="self-start" onClick={returnToForm}>
        {t`Use another address`}
      </ActionButton>
    </div>
  )
}
