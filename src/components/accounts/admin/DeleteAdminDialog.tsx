import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { useDeleteAdmin, type Admin } from '@/lib/api/admin/accounts'
import { toast } from '@/lib/toast'

export function DeleteAdminDialog({ admin, onClose }: { admin: Admin; onClose: () => void }) {
  const deleteAdmin = useDeleteAdmin(admin.id)

  async function handleConfirm(): Promise<void> {
    await deleteAdmin.mutateAsync()
    toast.success(`Deleted ${admin.name}`)
  }

  return (
    <ConfirmDialog
      title={`Delete ${admin.name}`}
      question="Are you sure you want to delete this admin?"
      confirmLabel="Delete admin"
      onConfirm={handleConfirm}
      onClose={onClose}
    >
      <p className="text-sm text-muted">
        This cannot be undone. Their chapter keeps its members, events and reports, and the activity
        log keeps their name.
      </p>
    </ConfirmDialog>
  )
}
