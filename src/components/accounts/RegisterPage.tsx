import { useForm } from 'react-hook-form'
import { useNavigate } from 'react-router-dom'
import { toast } from 'sonner'
import { FormPage } from '@/components/layout/FormPage'
import { Button } from '@/components/ui/Button'
import { CheckboxField, TextField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { QueryResult } from '@/components/ui/QueryResult'
import { useInvitation, useRegister } from '@/lib/api/accounts'
import { hasStatus } from '@/lib/api/errors'
import { getDashboardPath, useAuth } from '@/lib/auth/useAuth'
import { useLinkCode } from '@/lib/useLinkCode'
import type { Schemas } from '@/types/schemas'
import { NEW_PASSWORD_DEFAULTS, NewPasswordFields } from './NewPasswordFields'

export default function RegisterPage() {
  const code = useLinkCode()
  return (
    <FormPage
      label="For organisers"
      title="Create your admin account"
      description="Admin accounts are created by invitation from a super admin."
    >
      <Registration code={code} />
    </FormPage>
  )
}

function Registration({ code }: { code: string | undefined }) {
  const invitationQuery = useInvitation()
  if (code === '') {
    return (
      <>
        <Notice title="You need an invitation to register">
          If you were invited, open the link in your e-mail. You need no account to join a chapter
          or attend an event.
        </Notice>
        <Alternatives />
      </>
    )
  }
  if (hasStatus(invitationQuery.error, 400)) {
    return (
      <>
        <Notice tone="warning" title="This invitation has expired or was already used">
          If you have already registered, sign in. Otherwise ask a super admin to send it again.
        </Notice>
        <Alternatives />
      </>
    )
  }
  return (
    <QueryResult query={invitationQuery}>
      {(invitation) => code && <RegistrationForm key={code} code={code} invitation={invitation} />}
    </QueryResult>
  )
}

function Alternatives() {
  return (
    <div className="flex flex-wrap gap-2">
      <Button asChild>
        <Link to="/chapters">Find a chapter</Link>
      </Button>
      <Button asChild variant="secondary">
        <Link to="/login">Admin Login</Link>
      </Button>
    </div>
  )
}

type RegistrationValues = { name: string; password: string }
type RegistrationFormProps = { code: string; invitation: Schemas['InvitationSummary'] }

function RegistrationForm({ code, invitation }: RegistrationFormProps) {
  const navigate = useNavigate()
  const { startSession } = useAuth()
  const register = useRegister()
  const form = useForm({
    defaultValues: { name: invitation.name, ...NEW_PASSWORD_DEFAULTS, terms: false },
  })

  async function handleSubmit({ name, password }: RegistrationValues): Promise<void> {
    const response = await register.mutateAsync({ code, name, password })
    startSession(response)
    toast.success('Welcome to Civic Transparency!')
    await navigate(getDashboardPath(response.user), { replace: true })
  }

  return (
    <Form
      form={form}
      onSubmit={handleSubmit}
      submitLabel="Create account"
      failureMessage="Registration failed"
    >
      <p>
        You are invited to be{' '}
        {invitation.chapter ? `an admin of ${invitation.chapter}` : 'a super admin'}. You will sign
        in as <strong className="wrap-anywhere">{invitation.email}</strong>.
      </p>
      {/* A password manager saves the new password under this username. */}
      <input hidden readOnly autoComplete="username" value={invitation.email} />
      <TextField name="name" label="Name" autoComplete="name" />
      <NewPasswordFields label="Password" />
      <CheckboxField
        name="terms"
        requiredMessage="Please tick the box to continue."
        label={
          <>
            I agree to the{' '}
            <a href="/terms" target="_blank" className="text-link">
              Terms of Service
            </a>{' '}
            and the{' '}
            <a href="/code-of-conduct" target="_blank" className="text-link">
              Code of Conduct
            </a>
          </>
        }
      />
    </Form>
  )
}
