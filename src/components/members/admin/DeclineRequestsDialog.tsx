import { toast } from 'sonner'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { useDeclineJoinRequests, type Member } from '@/lib/api/admin/members'
import { formatCount } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

export function DeclineRequestsDialog(props: { members: Member[]; onClose: () => void }) {
  const { members, onClose } = props
  const { chapter } = useChapterDashboard()
  const declineRequests = useDeclineJoinRequests(chapter.id)

  async function handleConfirm(): Promise<void> {
    const result = await declineRequests.mutateAsync(members.map(({ id }) => id))
    toast.success(`${formatCount(result.declined_count, 'request')} declined`)
  }

  return (
    <ConfirmDialog
      title={`Decline ${formatCount(members.length, 'request')}`}
      question="Their details are deleted from the roster. No mail is sent, and they can ask again."
      confirmLabel="Decline"
      onConfirm={handleConfirm}
      onClose={onClose}
    >
      <p className="font-semibold">{members.map(({ name }) => name).join(', ')}</p>
    </ConfirmDialog>
  )
}
