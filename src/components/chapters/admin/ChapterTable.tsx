import { Eye, EyeOff, LayoutDashboard, Pencil, Trash2, UserPlus } from 'lucide-react'
import { Link, useNavigate } from 'react-router-dom'
import { ActionMenu } from '@/components/ui/ActionMenu'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { StatusBadge } from '@/components/ui/StatusBadge'
import type { ChapterListItem } from '@/lib/api/admin/chapters'
import { formatNumber } from '@/lib/format'

export type ChapterAction = 'edit' | 'invite' | 'activation' | 'delete'

const COLUMNS: Column<ChapterListItem>[] = [
  {
    header: 'Chapter',
    renderCell: (chapter) => (
      <>
        <Link to={`/admin/chapters/${chapter.id}`} className="text-link font-semibold">
          {chapter.name}
        </Link>
        <span className="mt-0.5 block text-sm font-normal text-muted">
          {chapter.city}, {chapter.state}
        </span>
      </>
    ),
  },
  { header: 'Admin', renderCell: (chapter) => <AdminSummary chapter={chapter} /> },
  {
    header: 'Members',
    isNumeric: true,
    renderCell: (chapter) => formatNumber(chapter.member_count),
  },
  { header: 'Status', renderCell: (chapter) => <StatusBadge status={chapter.status} /> },
  {
    header: 'Directory',
    renderCell: (chapter) => (chapter.is_active ? 'Listed' : <StatusBadge status="inactive" />),
  },
]

function AdminSummary({ chapter }: { chapter: ChapterListItem }) {
  if (!chapter.admin_name) {
    return (
      <span className="text-muted">
        {chapter.invited_admin_count > 0 ? 'Invited, not yet registered' : 'No admin'}
      </span>
    )
  }
  const otherCount = chapter.admin_count - 1
  return otherCount > 0 ? `${chapter.admin_name} and ${otherCount} more` : chapter.admin_name
}

type ChapterTableProps = {
  chapters: ChapterListItem[]
  onAction: (action: ChapterAction, chapter: ChapterListItem) => void
}

export function ChapterTable({ chapters, onAction }: ChapterTableProps) {
  const navigate = useNavigate()
  return (
    <DataTable
      caption="Chapters"
      columns={COLUMNS}
      rows={chapters}
      getRowKey={(chapter) => chapter.id}
      renderActions={(chapter) => (
        <ActionMenu
          label={`Actions for ${chapter.name}`}
          actions={[
            {
              label: 'Open dashboard',
              icon: LayoutDashboard,
              onSelect: () => navigate(`/admin/chapters/${chapter.id}`),
            },
            { label: 'Edit', icon: Pencil, onSelect: () => onAction('edit', chapter) },
            {
              label: 'Invite an admin',
              icon: UserPlus,
              onSelect: () => onAction('invite', chapter),
            },
            {
              label: chapter.is_active ? 'Deactivate' : 'Activate',
              icon: chapter.is_active ? EyeOff : Eye,
              onSelect: () => onAction('activation', chapter),
            },
            {
              label: 'Delete',
              icon: Trash2,
              isDestructive: true,
              onSelect: () => onAction('delete', chapter),
            },
          ]}
        />
      )}
    />
  )
}
