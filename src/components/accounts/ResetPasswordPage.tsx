import { useForm } from 'react-hook-form'
import { useNavigate } from 'react-router-dom'
import { FormPage } from '@/components/layout/FormPage'
import { LinkPreview } from '@/components/layout/LinkPreview'
import { Form } from '@/components/ui/Form'
import { Link } from '@/components/ui/Link'
import { usePasswordResetPreview, useResetPassword } from '@/lib/api/accounts'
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
    showMailToast('Password changed. Sign in with the new one.', receipt)
    await navigate('/login', { replace: true })
  }

  return (
    <FormPage
      label="For organisers"
      title="Choose a new password"
      description="Every device that is signed in to your account will be signed out."
    >
      <LinkPreview
        query={previewQuery}
        invalidLinkText={
          <>
            A reset link works once, for one hour. If you already chose a new password,{' '}
            <Link to="/login" className="text-link">
              sign in with it
            </Link>
            .
          </>
        }
        renewal={
          <Link to="/forgot-password" className="text-link">
            Ask for a new link
          </Link>
        }
      >
        {({ email }, code) => (
          <Form
            form={form}
            onSubmit={({ password }) => savePassword(code, password)}
            submitLabel="Save password"
          >
            <p>
              This is for <strong className="wrap-anywhere">{email}</strong>. If you use two-step
              sign-in, you will still need your code.
            </p>
            {/* A password manager saves the new password under this username. */}
            <input hidden readOnly autoComplete="username" value={email} />
            <NewPasswordFields label="New password" />
          </Form>
        )}
      </LinkPreview>
    </FormPage>
  )
}
