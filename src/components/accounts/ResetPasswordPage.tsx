import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { useForm } from 'react-hook-form'
import { useNavigate } from 'react-router-dom'
import { FormPage } from '@/components/layout/FormPage'
import { LinkPreview } from '@/components/layout/LinkPreview'
import { Form } from '@/components/ui/Form'
import { Link } from '@/components/ui/Link'
import { usePasswordResetPreview, useResetPassword } from '@/lib/api/accounts'
import { getLanguage } from '@/lib/language'
import { localizePath } from '@/lib/languagePaths'
import { showMailToast } from '@/lib/mailReceipt'
import { NEW_PASSWORD_DEFAULTS, NewPasswordFields } from './NewPasswordFields'

export default function ResetPasswordPage() {
  const navigate = useNavigate()
  const previewQuery = usePasswordResetPreview()
  const resetPassword = useResetPassword()
  const form = useForm({ defaultValues: NEW_PASSWORD_DEFAULTS })

  async function savePassword(code: string, password: string): Promise<void> {
    // If only the response was lost, the link is used, which the preview then says.
    const onError = () => previewQuery.refetch()
    const receipt = await resetPassword.mutateAsync({ code, password }, { onError })
    showMailToast(t`Password changed. Sign in with the new one.`, receipt)
    await navigate(localizePath('/login', getLanguage()), { replace: true })
  }

  return (
    <FormPage
      label={t`For organisers`}
      title={t`Choose a new password`}
      description={t`Every device that is signed in to your account will be signed out.`}
    >
      <LinkPreview
        query={previewQuery}
        invalidLinkText={
          <Trans>
            A reset link works once, for one hour. If you already chose a new password,{' '}
            <Link to="/login" className="text-link">
              sign in with it
            </Link>
            .
          </Trans>
        }
        renewal={
          <Link to="/forgot-password" className="text-link">
            {t`Ask for a new link`}
          </Link>
        }
      >
        {({ email }, code) => (
          <Form
            form={form}
            onSubmit={({ password }) => savePassword(code, password)}
            submitLabel={t`Save password`}
          >
            <p>
              <Trans>
                This is for <strong className="wrap-anywhere">{email}</strong>. If you use two-step
                sign-in, you will still need your code.
              </Trans>
            </p>
            {/* A password manager saves the new password under this username. */}
            <input hidden readOnly autoComplete="username" value={email} />
            <NewPasswordFields label={t`New password`} />
          </Form>
        )}
      </LinkPreview>
    </FormPage>
  )
}
