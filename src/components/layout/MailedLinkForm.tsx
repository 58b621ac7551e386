import { useState, type ReactNode } from 'react'
import { flushSync } from 'react-dom'
import type { Path } from 'react-hook-form'
import { ActionButton } from '@/components/ui/ActionButton'
import { Form, type FormProps } from '@/components/ui/Form'
import type { MailReceipt } from '@/lib/mailReceipt'
import { MailSentNotice } from './MailSentNotice'

type MailedLinkFormProps<Values extends { email: string }> = Omit<FormProps<Values>, 'onSubmit'> & {
  onSubmit: (values: Values) => Promise<MailReceipt>
  /** Says what the link does. email is the submitted address. */
  renderSentText: (email: ReactNode) => ReactNode
}

/** A form that mails a link. Its values outlast the submission, so a typo can be corrected. */
export function MailedLinkForm<Values extends { email: string }>({
  onSubmit,
  renderSentText,
  ...formProps
}: MailedLinkFormProps<Values>) {
  const [submission, setSubmission] = useState<{ email: string; receipt: MailReceipt }>()

  async function handleSubmit(values: Values): Promise<void> {
    setSubmission({ email: values.email, receipt: await onSubmit(values) })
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
        {renderSentText(<strong className="wrap-anywhere">{submission.email}</strong>)} If nothing
        arrives, look in your spam folder, or try again in a few minutes.
      </MailSentNotice>
      <ActionButton variant="secondary" className="self-start" onClick={returnToForm}>
        Use another address
      </ActionButton>
    </div>
  )
}
