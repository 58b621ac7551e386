import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { Dialog } from '@/components/ui/Dialog'
import { Link } from '@/components/ui/Link'
import { formatCount } from '@/lib/format'
import { toast } from '@/lib/toast'
import type { RoleHolders } from './types'

type DeleteRoleDialogProps = {
  name: string
  holders: RoleHolders
  onDelete: () => Promise<unknown>
  onClose: () => void
}

export function DeleteRoleDialog({ name, holders, onDelete, onClose }: DeleteRoleDialogProps) {
  async function handleConfirm(): Promise<void> {
    await onDelete()
    toast.success(`Deleted the ${name} role`)
  }

  if (holders.count > 0) {
    const holderText = formatCount(holders.count, holders.noun)
    return (
      <Dialog
        title="This role is in use"
        description={`The ${name} role is held by ${holderText}. Give them another role, then delete this one.`}
        onClose={onClose}
      >
        <Button asChild className="self-start">
          <Link to={holders.path}>See the {holderText}</Link>
        </Button>
      </Dialog>
    )
  }
  return (
    <ConfirmDialog
      title={`Delete ${name}`}
      question="Are you sure you want to delete this role?"
      confirmLabel="Delete role"
      onConfirm={handleConfirm}
      onClose={onClose}
    />
  )
}
