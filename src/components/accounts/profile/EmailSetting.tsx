import { useState } from 'react'
import { useForm } from 'react-hook-form'
import { Button } from '@/components/ui/Button'
import { TextField } from '@/components/ui/fields'
import { FormDialog } from '@/components/ui/FormDialog'
import { useChangeEmail } from '@/lib/api/admin/accounts'
import { useCurrentUser } from '@/lib/auth/useAuth'
import { showMailToast } from '@/lib/mailReceipt'
import { CurrentPasswordField } from './CurrentPasswordField'
import { SettingRow } from './SettingRow'

export function EmailSetting({ pendingEmail }: { pendingEmail: string | null }) {
  const { email } = useCurrentUser()
  const [isOpen, setIsOpen] = useState(false)
  return (
    <SettingRow
      title="E-mail address"
      actions={
        <Button variant="secondary" onClick={() => setIsOpen(true)}>
          Change e-mail
        </Button>
      }
    >
      <p>{email}</p>
      {pendingEmail && (
        <p className="font-medium text-warning">
          It changes to {pendingEmail} once you confirm the link that we e-mail there.
        </p>
      )}
      {isOpen && <ChangeEmailDialog onClose={() => setIsOpen(false)} />}
    </SettingRow>
  )
}

function ChangeEmailDialog({ onClose }: { onClose: () => void }) {
  const changeEmail = useChangeEmail()
  const form = useForm({ defaultValues: { email: '', current_password: '' } })
  return (
    <FormDialog
      form={form}
      title="Change e-mail"
      description="We send a link to the new address, and tell the old one. Nothing changes until you confirm the link."
      submitLabel="Send link"
      failureMessage="Profile update failed"
      onSubmit={async (values) =>
        showMailToast(`Queued a link to ${values.email}`, await changeEmail.mutateAsync(values))
      }
      onClose={onClose}
    >
      <TextField name="email" label="New e-mail" type="email" autoComplete="email" />
      <CurrentPasswordField />
    </FormDialog>
  )
}
