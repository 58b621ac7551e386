import { Check, Download, Eraser, Pencil, Trash2, UserCheck, UserMinus, X } from 'lucide-react'
import { useState } from 'react'
import { toast } from 'sonner'
import { ActionMenu, type MenuAction } from '@/components/ui/ActionMenu'
import { Checkbox } from '@/components/ui/controls'
import { DataTable, type Column } from '@/components/ui/DataTable'
import {
  useApproveJoinRequests,
  useChangeMemberStatus,
  useExportMemberData,
  type Member,
} from '@/lib/api/admin/members'
import { formatCount } from '@/lib/format'
import { showMailToast } from '@/lib/mailReceipt'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { DeclineRequestsDialog } from './DeclineRequestsDialog'
import { JoinRequestToolbar } from './JoinRequestToolbar'
import { JOIN_REQUEST_COLUMNS, MEMBER_COLUMNS } from './memberColumns'
import { MemberDialog } from './MemberDialog'
import { RemoveMemberDialog } from './RemoveMemberDialog'

type RosterDialogState =
  | { type: 'edit'; member: Member }
  | { type: 'remove'; member: Member; hasLeft: boolean }
  | { type: 'decline'; members: Member[] }

/** In the pending view, rows can be selected and answered together. */
export function RosterTable(props: { members: Member[]; isPendingView: boolean }) {
  const { members, isPendingView } = props
  const { chapter } = useChapterDashboard()
  const [dialog, setDialog] = useState<RosterDialogState>()
  const [selectedIds, setSelectedIds] = useState<number[]>([])
  const approveRequests = useApproveJoinRequests(chapter.id)
  const changeStatus = useChangeMemberStatus(chapter.id)
  const exportData = useExportMemberData(chapter.id)
  // Only visible rows count, so a row that a filter or page change has hidden is never answered.
  const selectedMembers = members.filter(({ id }) => selectedIds.includes(id))
  const closeDialog = () => setDialog(undefined)

  function approveMembers(pendingMembers: Member[]): void {
    approveRequests.mutate(
      pendingMembers.map(({ id }) => id),
      {
        onSuccess: (result) =>
          showMailToast(`${formatCount(result.approved_count, 'request')} approved`, result),
      },
    )
  }

  function setStatus({ id, name }: Member, status: 'active' | 'inactive'): void {
    changeStatus.mutate({ id, status }, { onSuccess: () => toast.success(`${name} is ${status}`) })
  }

  function toggleSelection(id: number, isSelected: boolean): void {
    setSelectedIds(isSelected ? [...selectedIds, id] : selectedIds.filter((other) => other !== id))
  }

  function listActions(member: Member): MenuAction[] {
    const isPending = member.status === 'pending'
    return [
      {
        label: 'Approve',
        icon: Check,
        isHidden: !isPending,
        onSelect: () => approveMembers([member]),
      },
      { label: 'Edit', icon: Pencil, onSelect: () => setDialog({ type: 'edit', member }) },
      {
        label: 'Mark as inactive',
        icon: UserMinus,
        isHidden: member.status !== 'active',
        onSelect: () => setStatus(member, 'inactive'),
      },
      {
        label: 'Mark as active',
        icon: UserCheck,
        isHidden: member.status !== 'inactive',
        onSelect: () => setStatus(member, 'active'),
      },
      {
        label: 'Download their data',
        icon: Download,
        onSelect: () => exportData.mutate(member.id),
      },
      {
        label: 'Erase at their request',
        icon: Eraser,
        isDestructive: true,
        onSelect: () => setDialog({ type: 'remove', member, hasLeft: true }),
      },
      {
        label: 'Remove',
        icon: Trash2,
        isDestructive: true,
        isHidden: isPending,
        onSelect: () => setDialog({ type: 'remove', member, hasLeft: false }),
      },
      {
        label: 'Decline',
        icon: X,
        isDestructive: true,
        isHidden: !isPending,
        onSelect: () => setDialog({ type: 'decline', members: [member] }),
      },
    ]
  }

  const nameColumn: Column<Member> = {
    header: 'Name',
    renderCell: ({ id, name }) =>
      isPendingView ? (
        <label className="flex items-center gap-3">
          <Checkbox
            checked={selectedIds.includes(id)}
            onChange={(event) => toggleSelection(id, event.target.checked)}
          />
          {name}
        </label>
      ) : (
        name
      ),
  }

  return (
    <div>
      {isPendingView && (
        <JoinRequestToolbar
          rowCount={members.length}
          selectedCount={selectedMembers.length}
          onSelectAll={(isSelected) =>
            setSelectedIds(isSelected ? members.map(({ id }) => id) : [])
          }
          onApprove={() => approveMembers(selectedMembers)}
          onDecline={() => setDialog({ type: 'decline', members: selectedMembers })}
        />
      )}
      <DataTable
        caption={isPendingView ? 'Join requests' : 'Members'}
        columns={[nameColumn, ...(isPendingView ? JOIN_REQUEST_COLUMNS : MEMBER_COLUMNS)]}
        rows={members}
        getRowKey={({ id }) => id}
        renderActions={(member) => (
          <ActionMenu label={`Actions for ${member.name}`} actions={listActions(member)} />
        )}
      />
      {dialog?.type === 'edit' && <MemberDialog member={dialog.member} onClose={closeDialog} />}
      {dialog?.type === 'remove' && (
        <RemoveMemberDialog member={dialog.member} hasLeft={dialog.hasLeft} onClose={closeDialog} />
      )}
      {dialog?.type === 'decline' && (
        <DeclineRequestsDialog members={dialog.members} onClose={closeDialog} />
      )}
    </div>
  )
}
