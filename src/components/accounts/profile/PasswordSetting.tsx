import { useState } from 'react'
import { useForm } from 'react-hook-form'
import { NEW_PASSWORD_DEFAULTS, NewPasswordFields } from '@/components/accounts/NewPasswordFields'
import { Button } from '@/components/ui/Button'
import { FormDialog } from '@/components/ui/FormDialog'
import { useChangePassword } from '@/lib/api/admin/accounts'
import { showMailToast } from '@/lib/mailReceipt'
import { CurrentPasswordField } from './CurrentPasswordField'
import { SettingRow } from './SettingRow'

export function PasswordSetting() {
  const [isOpen, setIsOpen] = useState(false)
  return (
    <SettingRow
      title="Password"
      actions={
        <Button variant="secondary" onClick={() => setIsOpen(true)}>
          Change password
        </Button>
      }
    >
      <p>Use one that you use nowhere else.</p>
      {isOpen && <ChangePasswordDialog onClose={() => setIsOpen(false)} />}
    </SettingRow>
  )
}

function ChangePasswordDialog({ onClose }: { onClose: () => void }) {
  const changePassword = useChangePassword()
  const form = useForm({ defaultValues: { current_password: '', ...NEW_PASSWORD_DEFAULTS } })
  return (
    <FormDialog
      form={form}
      title="Change password"
      description="You stay signed in here. Your other devices are signed out."
      submitLabel="Save password"
      failureMessage="Profile update failed"
      onSubmit={async ({ current_password, password }) =>
        showMailToast(
          'Password changed',
          await changePassword.mutateAsync({ current_password, password }),
        )
      }
      onClose={onClose}
    >
      <CurrentPasswordField />
      <NewPasswordFields label="New password" />
    </FormDialog>
  )
}
