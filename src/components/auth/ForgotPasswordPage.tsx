import { useForm } from 'react-hook-form'
import { Link } from 'react-router-dom'
import { FormPage } from '@/components/layout/FormPage'
import { MailSentNotice } from '@/components/layout/MailSentNotice'
import { TextField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { useRequestPasswordReset } from '@/lib/api/auth'

export default function ForgotPasswordPage() {
  const resetRequest = useRequestPasswordReset()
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
            Look in your spam folder, and wait a few minutes before you ask again. If you never
            completed your invitation, ask a super admin to send it again.
          </p>
          <p>
            Members have no password: use the <Link to="/membership">membership page</Link>.
          </p>
        </>
      }
    >
      {resetRequest.data ? (
        <MailSentNotice receipt={resetRequest.data}>
          If {resetRequest.variables.email} belongs to an admin, we have sent it a link that works
          for one hour.
        </MailSentNotice>
      ) : (
        <Form form={form} onSubmit={resetRequest.mutateAsync} submitLabel="Send reset link">
          <TextField name="email" label="E-mail" type="email" autoComplete="username" />
        </Form>
      )}
      <Link to="/login" className="text-link self-start text-sm leading-6">
        Back to Admin Login
      </Link>
    </FormPage>
  )
}
