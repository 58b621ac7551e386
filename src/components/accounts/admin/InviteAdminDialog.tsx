import { useForm } from 'react-hook-form'
import { Dialog } from '@/components/ui/Dialog'
import { Form } from '@/components/ui/Form'
import { QueryResult } from '@/components/ui/QueryResult'
import { useAdminRoles, useInviteAdmin, type AdminRole } from '@/lib/api/admin/accounts'
import { showMailToast } from '@/lib/mailReceipt'
import { AdminFields } from './AdminFields'
import { buildAdminBody, type AdminFormValues } from './adminForm'

type InviteAdminDialogProps = {
  defaults?: { name?: string; email?: string; chapter_id?: number }
  onClose: () => void
}

export function InviteAdminDialog(props: InviteAdminDialogProps) {
  const rolesQuery = useAdminRoles()
  return (
    <Dialog
      title="Invite an admin"
      description="They get a link by e-mail to choose a password."
      onClose={props.onClose}
    >
      <QueryResult query={rolesQuery}>
        {(roles) => <InvitationForm {...props} roles={roles} />}
      </QueryResult>
    </Dialog>
  )
}

function InvitationForm({
  defaults,
  roles,
  onClose,
}: InviteAdminDialogProps & { roles: AdminRole[] }) {
  const inviteAdmin = useInviteAdmin()
  const form = useForm<AdminFormValues>({
    defaultValues: {
      name: defaults?.name ?? '',
      email: defaults?.email ?? '',
      role: roles.find((role) => role.is_default)?.id,
      chapter_id: defaults?.chapter_id ?? '',
    },
  })

  async function handleSubmit(values: AdminFormValues): Promise<void> {
    const saved = await inviteAdmin.mutateAsync(buildAdminBody(values))
    showMailToast(`Queued an invitation to ${saved.admin.name}`, saved)
    onClose()
  }

  return (
    <Form form={form} submitLabel="Send invitation" onSubmit={handleSubmit} onCancel={onClose}>
      <AdminFields />
    </Form>
  )
}
