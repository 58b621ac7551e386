import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import type { Member } from '@/lib/api/admin/members'
import type { MemberSelection } from '@/lib/api/admin/memberSelections'
import { useDeclineJoinRequests } from '@/lib/api/admin/privacy'
import { formatCount, formatNumber } from '@/lib/format'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

export type DeclineTarget = {
  request: MemberSelection
  count: number
  /** The selected requests that are on screen. */
  members: Member[]
}

export function DeclineRequestsDialog(props: DeclineTarget & { onClose: () => void }) {
  const { request, count, members, onClose } = props
  const { chapter } = useChapterDashboard()
  const declineRequests = useDeclineJoinRequests(chapter.id)

  async function handleConfirm(): Promise<void> {
    const result = await declineRequests.mutateAsync(request)
    toast.success(`${formatCount(result.declined_count, 'request')} declined`)
  }

  return (
    <ConfirmDialog
      title={`Decline ${formatCount(count, 'request')}`}
      question="Their details are deleted from the roster. No mail is sent, and they can ask again."
      confirmLabel="Decline"
      onConfirm={handleConfirm}
      onClose={onClose}
    >
      <p className="font-semibold">
        {members.map(({ name }) => name).join(', ')}
        {count > members.length && ` and ${formatNumber(count - members.length)} more`}
      </p>
    </ConfirmDialog>
  )
}
