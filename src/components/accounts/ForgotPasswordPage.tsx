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
      label="For organisers"
      title="Forgot your password?"
      description="We will e-mail you a link to choose a new one."
      aside={
        <>
          <h2>No e-mail?</h2>
          <p>
            If you never completed your invitation, there is no password to reset. Ask a super admin
            to send the invitation again.
          </p>
          <p>
            Members have no password: use the <Link to="/membership">membership page</Link>.
          </p>
        </>
      }
    >
      <MailedLinkForm
        form={form}
        guard={false}
        onSubmit={requestReset.mutateAsync}
        renderSentText={(email) => (
          <>If {email} belongs to an admin, we have sent it a link that works for one hour.</>
        )}
        submitLabel="Send reset link"
      >
        <TextField name="email" label="E-mail" type="email" autoComplete="username" />
      </MailedLinkForm>
      <Link to="/login" className="text-link self-start text-sm leading-6">
        Back to Admin Login
      </Link>
    </FormPage>
  )
}
