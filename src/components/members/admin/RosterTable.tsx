import {
  Check,
  ChevronDown,
  Download,
  Eraser,
  MessageCircle,
  Pencil,
  Trash2,
  UserCheck,
  UserMinus,
  X,
} from 'lucide-react'
import { ActionButton } from '@/components/ui/ActionButton'
import { ActionMenu, type MenuAction } from '@/components/ui/ActionMenu'
import { Button } from '@/components/ui/Button'
import { Checkbox } from '@/components/ui/controls'
import { DataTable, type Column } from '@/components/ui/DataTable'
import {
  useApproveJoinRequests,
  useChangeMemberStatus,
  type Member,
  type RosterFilters,
} from '@/lib/api/admin/members'
import type { BulkAction } from '@/lib/api/admin/memberSelections'
import { useExportMemberData } from '@/lib/api/admin/privacy'
import { formatCount, formatNumber } from '@/lib/format'
import { showMailToast } from '@/lib/mailReceipt'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { BULK_ACTIONS } from './bulkActions'
import { JOIN_REQUEST_COLUMNS, MEMBER_COLUMNS, MemberSummary } from './memberColumns'
import type { RosterDialogState } from './RosterDialog'
import { SelectionToolbar } from './SelectionToolbar'
import { useRosterSelection } from './useRosterSelection'

type RosterTableProps = {
  members: Member[]
  filters: RosterFilters
  totalCount: number
  onOpenDialog: (dialog: RosterDialogState) => void
}

export function RosterTable({ members, filters, totalCount, onOpenDialog }: RosterTableProps) {
  const { chapter } = useChapterDashboard()
  const selection = useRosterSelection(members, filters, totalCount)
  const approveRequests = useApproveJoinRequests(chapter.id)
  const changeStatus = useChangeMemberStatus(chapter.id)
  const exportData = useExportMemberData(chapter.id)
  const isPendingView = filters.status === 'pending'

  function approveMembers(pendingMembers: Member[]): void {
    const membersWithoutEmail = pendingMembers.filter(({ email }) => !email)
    approveRequests.mutate(
      pendingMembers.map(({ id }) => id),
      {
        onSuccess: (result) => {
          showMailToast(`${formatCount(result.approved_count, 'request')} approved`, result)
          if (membersWithoutEmail.length > 0) {
            onOpenDialog({ type: 'phone-links', members: membersWithoutEmail })
          }
        },
      },
    )
  }

  function setStatus({ id, name }: Member, status: 'active' | 'inactive'): void {
    changeStatus.mutate({ id, status }, { onSuccess: () => toast.success(`${name} is ${status}`) })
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
      { label: 'Edit', icon: Pencil, onSelect: () => onOpenDialog({ type: 'edit', member }) },
      {
        label: 'Send membership link',
        icon: MessageCircle,
        isHidden: isPending || Boolean(member.email),
        onSelect: () => onOpenDialog({ type: 'phone-links', members: [member] }),
      },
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
        onSelect: () => onOpenDialog({ type: 'remove', member, hasLeft: true }),
      },
      {
        label: 'Remove',
        icon: Trash2,
        isDestructive: true,
        isHidden: isPending,
        onSelect: () => onOpenDialog({ type: 'remove', member, hasLeft: false }),
      },
      {
        label: 'Decline',
        icon: X,
        isDestructive: true,
        isHidden: !isPending,
        onSelect: () =>
          onOpenDialog({
            type: 'decline',
            request: { member_ids: [member.id] },
            count: 1,
            members: [member],
          }),
      },
    ]
  }

  const nameColumn: Column<Member> = {
    header: 'Name',
    renderCell: (member) => (
      <label className="flex items-center gap-3">
        <Checkbox
          className="print:hidden"
          checked={selection.isSelected(member.id)}
          onChange={(event) => selection.selectRow(member.id, event.target.checked)}
        />
        {member.name}
      </label>
    ),
  }

  const bulkActions = (Object.keys(BULK_ACTIONS) as BulkAction[]).map((action) => ({
    ...BULK_ACTIONS[action],
    onSelect: () =>
      onOpenDialog({
        type: 'bulk',
        action,
        ...selection,
        onDone: () => selection.selectPage(false),
      }),
  }))
  const selectedCount = selection.count ? formatNumber(selection.count) : ''

  return (
    <div>
      <SelectionToolbar selection={selection}>
        {isPendingView ? (
          <>
            {/* Each request is vetted, so only those on screen can be approved. */}
            {!selection.isAllMatches && (
              <ActionButton
                size="small"
                disabled={!selection.count}
                onClick={() => approveMembers(selection.members)}
              >
                <Check aria-hidden /> Approve {selectedCount}
              </ActionButton>
            )}
            <Button
              variant="secondary"
              size="small"
              disabled={!selection.count}
              onClick={() => onOpenDialog({ type: 'decline', ...selection })}
            >
              <X aria-hidden /> Decline {selectedCount}
            </Button>
          </>
        ) : (
          selection.count > 0 && (
            <ActionMenu
              label={`Change ${selectedCount} selected`}
              actions={bulkActions}
              trigger={
                <Button size="small">
                  Change {selectedCount} <ChevronDown aria-hidden />
                </Button>
              }
            />
          )
        )}
      </SelectionToolbar>
      <DataTable
        caption={isPendingView ? 'Join requests' : 'Members'}
        columns={[nameColumn, ...(isPendingView ? JOIN_REQUEST_COLUMNS : MEMBER_COLUMNS)]}
        rows={members}
        getRowKey={({ id }) => id}
        renderActions={(member) => (
          <ActionMenu label={`Actions for ${member.name}`} actions={listActions(member)} />
        )}
        renderSummary={isPendingView ? undefined : (member) => <MemberSummary member={member} />}
      />
    </div>
  )
}
