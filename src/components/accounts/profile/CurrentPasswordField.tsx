import { PasswordField } from '@/components/ui/fields'

export function CurrentPasswordField() {
  return (
    <PasswordField
      name="current_password"
      label="Current password"
      autoComplete="current-password"
    />
  )
}
