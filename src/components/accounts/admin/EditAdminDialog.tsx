import { useForm } from 'react-hook-form'
import { FormDialog } from '@/components/ui/FormDialog'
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
  const form = useForm<EditValues>({
    defaultValues: {
      name: admin.name,
      email: admin.email,
      role: admin.admin_role_id ?? 'super_admin',
      chapter_id: admin.chapter_id ?? '',
      version: admin.version,
    },
  })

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
