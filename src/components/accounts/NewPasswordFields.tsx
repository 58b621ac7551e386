import { t } from '@lingui/core/macro'
import { PasswordField } from '@/components/ui/fields'

export const NEW_PASSWORD_DEFAULTS = { password: '', confirmPassword: '' }

/** The fields password and confirmPassword. The second is checked here and is never sent. */
export function NewPasswordFields({ label }: { label: string }) {
  return (
    <>
      <PasswordField
        name="password"
        label={label}
        hint={t`12 to 128 characters. A few unrelated words work well.`}
        autoComplete="new-password"
      />
      <PasswordField
        name="confirmPassword"
        label={t`Confirm password`}
        autoComplete="new-password"
        validate={(value, values) =>
          value === values.password || t`The two passwords do not match.`
        }
      />
    </>
  )
}
