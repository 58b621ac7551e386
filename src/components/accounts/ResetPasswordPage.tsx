import { useForm } from 'react-hook-form'
import { Link, useNavigate } from 'react-router-dom'
import { FormPage } from '@/components/layout/FormPage'
import { IncompleteLinkNotice } from '@/components/layout/IncompleteLinkNotice'
import { Form } from '@/components/ui/Form'
import { useResetPassword } from '@/lib/api/accounts'
import { showMailToast } from '@/lib/mailReceipt'
import { useLinkCode } from '@/lib/useLinkCode'
import { NEW_PASSWORD_DEFAULTS, NewPasswordFields } from './NewPasswordFields'

export default function ResetPasswordPage() {
  const code = useLinkCode()
  const navigate = useNavigate()
  const resetPassword = useResetPassword()
  const form = useForm({ defaultValues: NEW_PASSWORD_DEFAULTS })

  async function handleSubmit({ password }: { password: string }): Promise<void> {
    const receipt = await resetPassword.mutateAsync({ code: code ?? '', password })
    showMailToast('Password changed. Sign in with the new one.', receipt)
    await navigate('/login', { replace: true })
  }

  return (
    <FormPage
      label="For organisers"
      title="Choose a new password"
      description="Every device that is signed in to your account will be signed out."
      aside={
        code !== '' && (
          <>
            <h2>Link not working?</h2>
            <p>
              A reset link works once, for one hour.{' '}
              <Link to="/forgot-password">Ask for a new link</Link>.
            </p>
            <p>If you use two-step sign-in, you will still need your code.</p>
          </>
        )
      }
    >
      {code === '' ? (
        <IncompleteLinkNotice>
          <Link to="/forgot-password" className="text-link">
            Ask for a new link
          </Link>
        </IncompleteLinkNotice>
      ) : (
        <Form form={form} onSubmit={handleSubmit} submitLabel="Save password">
          <NewPasswordFields label="New password" />
        </Form>
      )}
    </FormPage>
  )
}
