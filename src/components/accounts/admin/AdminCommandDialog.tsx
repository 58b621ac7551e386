import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { useAdminCommand, type Admin, type AdminCommand } from '@/lib/api/admin/accounts'
import { showMailToast } from '@/lib/mailReceipt'

type CommandText = { title: string; label: string; question: string; successMessage: string }

function getCommandText(command: AdminCommand, { name, email }: Admin): CommandText {
  switch (command) {
    case 'deactivate':
      return {
        title: `Deactivate ${name}`,
        label: 'Deactivate',
        question:
          'They are signed out at once, and cannot sign in or use an invitation until you reactivate them.',
        successMessage: `Deactivated ${name}`,
      }
    case 'reactivate':
      return {
        title: `Reactivate ${name}`,
        label: 'Reactivate',
        question:
          'They can sign in again with their password. If they never chose one, they get a new invitation.',
        successMessage: `Reactivated ${name}`,
      }
    case 'resend-invitation':
      return {
        title: `Invite ${name} again`,
        label: 'Resend invitation',
        question: `A new link goes to ${email}. Every earlier link stops working.`,
        successMessage: `Queued a new invitation to ${name}`,
      }
    case 'reset-two-step':
      return {
        title: `Reset two-step sign-in for ${name}`,
        label: 'Reset two-step sign-in',
        question:
          'They are signed out everywhere, and can then sign in with their password alone. First make sure that the request came from them, for example by calling a number that you know.',
        successMessage: `Reset the two-step sign-in of ${name}`,
      }
  }
}

type AdminCommandDialogProps = { admin: Admin; command: AdminCommand; onClose: () => void }

export function AdminCommandDialog({ admin, command, onClose }: AdminCommandDialogProps) {
  const mutation = useAdminCommand(admin.id, command)
  const { title, label, question, successMessage } = getCommandText(command, admin)
  return (
    <ConfirmDialog
      title={title}
      question={question}
      confirmLabel={label}
      confirmVariant={command === 'reset-two-step' ? 'danger' : 'primary'}
      onConfirm={async () => showMailToast(successMessage, await mutation.mutateAsync())}
      onClose={onClose}
    />
  )
}
