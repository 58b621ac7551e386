import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import type { Member } from '@/lib/api/admin/members'
import { useRemoveMember } from '@/lib/api/admin/privacy'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

type RemoveMemberDialogProps = {
  member: Member
  /** Whether the member asked for the erasure. */
  hasLeft: boolean
  onClose: () => void
}

export function RemoveMemberDialog({ member, hasLeft, onClose }: RemoveMemberDialogProps) {
  const { chapter } = useChapterDashboard()
  const removeMember = useRemoveMember(chapter.id)
  const actionLabel = hasLeft ? 'Erase' : 'Remove'

  async function handleConfirm(): Promise<void> {
    await removeMember.mutateAsync({ id: member.id, hasLeft })
    toast.success('Member removed and their details erased')
  }

  return (
    <ConfirmDialog
      title={`${actionLabel} ${member.name}`}
      question="Are you sure you want to remove this user?"
      confirmLabel={actionLabel}
      onConfirm={handleConfirm}
      onClose={onClose}
    >
      <p className="text-sm leading-6 text-muted">
        Their details, posts and messages to this chapter are erased, and their seats at coming
        events are freed. This cannot be undone.{' '}
        {hasLeft
          ? 'Because they asked to leave, later imports will skip them.'
          : 'To keep their details, mark them as inactive instead.'}
      </p>
    </ConfirmDialog>
  )
}
