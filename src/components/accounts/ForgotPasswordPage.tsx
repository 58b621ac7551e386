import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { useForm } from 'react-hook-form'
import { FormPage } from '@/components/layout/FormPage'
import { MailedLinkForm } from '@/components/layout/MailedLinkForm'
import { TextField } from '@/components/ui/fields'
import { Link } from '@/components/ui/Link'
import { useRequestPasswordReset } from '@/lib/api/accounts'

export default function ForgotPasswordPage() {
  const requestReset = useRequestPasswordReset()
  const form = useForm({ defaultValues: { email: '' } })
  return (
    <FormPage
      label={t`For organisers`}
      title={t`Forgot your password?`}
      description={t`We will e-mail you a link to choose a new one.`}
      aside={
        <>
          <h2>{t`No e-mail?`}</h2>
          <p>
            {t`If you never completed your invitation, there is no password to reset. Ask a super admin to send the invitation again.`}
          </p>
          <p>
            <Trans>
              Members have no password: use the <Link to="/membership">membership page</Link>.
            </Trans>
          </p>
        </>
      }
    >
      <MailedLinkForm
        form={form}
        guard={false}
        onSubmit={requestReset.mutateAsync}
        renderSentText={(email) => (
          <Trans>
            If {email} belongs to an admin, we have sent it a link that works for one hour.
          </Trans>
        )}
        submitLabel={t`Send reset link`}
      >
        <TextField name="email" label={t`E-mail`} type="email" autoComplete="username" />
      </MailedLinkForm>
      <Link to="/login" className="text-link self-start text-sm leading-6">
        {t`Back to Admin Login`}
      </Link>
    </FormPage>
  )
}
