import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { useForm } from 'react-hook-form'
import { useNavigate } from 'react-router-dom'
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
import { getLanguage } from '@/lib/language'
import { localizePath } from '@/lib/languagePaths'
import { toast } from '@/lib/toast'
import { useLinkCode } from '@/lib/useLinkCode'
import type { Schemas } from '@/types/schemas'
import { NEW_PASSWORD_DEFAULTS, NewPasswordFields } from './NewPasswordFields'

export default function RegisterPage() {
  const code = useLinkCode()
  return (
    <FormPage
      label={t`For organisers`}
      title={t`Create your admin account`}
      description={t`Admin accounts are created by invitation from a super admin.`}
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
        <Notice title={t`You need an invitation to register`}>
          {t`If you were invited, open the link in your e-mail. You need no account to join a chapter or attend an event.`}
        </Notice>
        <Alternatives />
      </>
    )
  }
  if (hasStatus(invitationQuery.error, 400)) {
    return (
      <>
        <Notice tone="warning" title={t`This invitation has expired or was already used`}>
          {t`If you have already registered, sign in. Otherwise ask a super admin to send it again.`}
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
        <Link to="/chapters">{t`Find a chapter`}</Link>
      </Button>
      <Button asChild variant="secondary">
        <Link to="/login">{t`Admin Login`}</Link>
      </Button>
    </div>
  )
}

type RegistrationValues = { name: string; password: string }
type RegistrationFormProps = { code: string; invitation: Schemas['InvitationSummary'] }

function RegistrationForm({ code, invitation }: RegistrationFormProps) {
  const { chapter, email } = invitation
  const navigate = useNavigate()
  const { startSession } = useAuth()
  const register = useRegister()
  const form = useForm({
    defaultValues: { name: invitation.name, ...NEW_PASSWORD_DEFAULTS, terms: false },
  })

  async function handleSubmit({ name, password }: RegistrationValues): Promise<void> {
    const response = await register.mutateAsync({ code, name, password })
    startSession(response)
    toast.success(t`Welcome to Civic Transparency!`)
    await navigate(getDashboardPath(response.user), { replace: true })
  }

  return (
    <Form
      form={form}
      onSubmit={handleSubmit}
      submitLabel={t`Create account`}
      failureMessage={t`Registration failed`}
    >
      <p>
        {chapter
          ? t`You are invited to be an admin of ${chapter}.`
          : t`You are invited to be a super admin.`}{' '}
        <Trans>
          You will sign in as <strong className="wrap-anywhere">{email}</strong>.
        </Trans>
      </p>
      {/* A password manager saves the new password under this username. */}
      <input hidden readOnly autoComplete="username" value={email} />
      <TextField name="name" label={t`Name`} autoComplete="name" />
      <NewPasswordFields label={t`Password`} />
      <CheckboxField
        name="terms"
        requiredMessage={t`Please tick the box to continue.`}
        label={
          <Trans>
            I agree to the{' '}
            <a href={localizePath('/terms', getLanguage())} target="_blank" className="text-link">
              Terms of Service
            </a>{' '}
            and the{' '}
            <a
              href={localizePath('/code-of-conduct', getLanguage())}
              target="_blank"
              className="text-link"
            >
              Code of Conduct
            </a>
          </Trans>
        }
      />
    </Form>
  )
}
