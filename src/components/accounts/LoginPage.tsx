import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { useState } from 'react'
import { useForm } from 'react-hook-form'
import { useLocation } from 'react-router-dom'
import { FormPage } from '@/components/layout/FormPage'
import { CheckboxField, PasswordField, TextField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { Link, Navigate } from '@/components/ui/Link'
import { useLogin } from '@/lib/api/accounts'
import { getDashboardPath, useAuth, type LoginState } from '@/lib/auth/useAuth'
import { toast } from '@/lib/toast'
import type { Schemas } from '@/types/schemas'
import { TwoStepCodeField } from './TwoStepCodeField'

type LoginValues = Schemas['LoginRequest']

export default function LoginPage() {
  const { user, startSession } = useAuth()
  const state: LoginState = useLocation().state
  const login = useLogin()
  const [isCodeRequired, setIsCodeRequired] = useState(false)
  // The resolver replaces the fields' own rules: an empty form has a single message.
  const form = useForm<LoginValues>({
    defaultValues: { email: '', password: '', remember_me: false, two_step_code: '' },
    resolver: (values) => ({ values, errors: {} }),
  })

  async function handleSubmit(values: LoginValues): Promise<void> {
    if (!values.email.trim() || !values.password) {
      form.setError('root', { message: t`Please enter both username and password` })
      return
    }
    if (isCodeRequired && !values.two_step_code?.trim()) {
      form.setError('two_step_code', { message: t`Enter a code.` }, { shouldFocus: true })
      return
    }
    const response = await login.mutateAsync(values)
    if ('is_two_step_required' in response) {
      setIsCodeRequired(true)
      return
    }
    startSession(response)
    toast.success(t`Welcome back!`)
  }

  function returnToPassword(): void {
    form.resetField('two_step_code')
    setIsCodeRequired(false)
  }

  if (user) return <Navigate to={state?.returnPath ?? getDashboardPath(user)} replace />
  return (
    <FormPage
      label={t`For organisers`}
      title={t`Admin Login`}
      description={t`Sign in to run your chapter or the platform.`}
      aside={
        <>
          <h2>{t`Not an admin?`}</h2>
          <p>
            <Trans>
              You need no account to <Link to="/join">join a chapter</Link> or attend an event.
              Members can see and change their details on the{' '}
              <Link to="/membership">membership page</Link>.
            </Trans>
          </p>
          <p>{t`Admin accounts are created by invitation from a super admin.`}</p>
        </>
      }
    >
      <Form
        form={form}
        guard={false}
        onSubmit={handleSubmit}
        submitLabel={t`Sign in`}
        failureMessage={t`Login failed. Please try again.`}
        onCancel={isCodeRequired ? returnToPassword : undefined}
      >
        {isCodeRequired ? (
          <>
            <h2 className="text-xl">{t`Two-step sign-in`}</h2>
            <TwoStepCodeField autoFocus />
            <p className="text-sm text-muted">
              {t`Lost both your phone and your recovery codes? Ask a super admin to reset two-step sign-in for you.`}
            </p>
          </>
        ) : (
          <CredentialFields />
        )}
      </Form>
    </FormPage>
  )
}

function CredentialFields() {
  return (
    <>
      <TextField name="email" label={t`E-mail`} type="email" autoComplete="username" />
      <PasswordField name="password" label={t`Password`} autoComplete="current-password" />
      <div className="flex flex-wrap items-center justify-between gap-3">
        <CheckboxField name="remember_me" label={t`Remember me`} />
        <Link to="/forgot-password" className="text-link text-sm leading-6">
          {t`Forgot password?`}
        </Link>
      </div>
    </>
  )
}
