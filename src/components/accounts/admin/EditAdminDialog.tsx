import { FormDialog } from '@/components/ui/FormDialog'
import { useEditForm } from '@/components/ui/useEditForm'
import { useUpdateAdmin, type Admin } from '@/lib/api/admin/accounts'
import { useCurrentUser } from '@/lib/auth/useAuth'
import { showMailToast } from '@/lib/mailReceipt'
import { AdminFields } from './AdminFields'
import { buildAdminBody, type AdminFormValues } from './adminForm'

type EditValues = AdminFormValues & { version: number }

const EMAIL_HINTS: Partial<Record<Admin['status'], string>> = {
  active: 'They sign in with this address. If you change it, the old address is told.',
  pending: 'If you change it, a new invitation goes to the new address.',
}

export function EditAdminDialog({ admin, onClose }: { admin: Admin; onClose: () => void }) {
  const isCurrentUser = useCurrentUser().id === admin.id
  const updateAdmin = useUpdateAdmin(admin.id)
  const form = useEditForm(admin, (saved): EditValues => ({
    name: saved.name,
    email: saved.email,
    role: saved.admin_role_id ?? 'super_admin',
    chapter_id: saved.chapter_id ?? '',
    version: saved.version,
  }))

  async function handleSubmit(values: EditValues): Promise<void> {
    const saved = await updateAdmin.mutateAsync({
      ...buildAdminBody(values),
      version: values.version,
    })
    showMailToast(`Saved ${saved.admin.name}`, saved)
  }

  return (
    <FormDialog
      form={form}
      title={`Edit ${admin.name}`}
      submitLabel="Save changes"
      onSubmit={handleSubmit}
      onClose={onClose}
    >
      <AdminFields
        emailHint={
          isCurrentUser ? 'Change your own address in Settings.' : EMAIL_HINTS[admin.status]
        }
        isEmailReadOnly={isCurrentUser}
      />
    </FormDialog>
  )
}
