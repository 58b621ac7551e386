import { t } from '@lingui/core/macro'
import { TextField } from '@/components/ui/fields'

/** Takes an authenticator code or a recovery code, so it does not ask for a numeric keyboard. */
export function TwoStepCodeField({ autoFocus }: { autoFocus?: boolean }) {
  return (
    <TextField
      name="two_step_code"
      label={t`Code`}
      hint={t`The 6 digits in your authenticator app, or one of your recovery codes.`}
      autoComplete="one-time-code"
      autoCapitalize="characters"
      spellCheck={false}
      autoFocus={autoFocus}
    />
  )
}
