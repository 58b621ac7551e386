import { Eye, EyeOff, LayoutDashboard, Pencil, Trash2, UserPlus } from 'lucide-react'
import { useState } from 'react'
import { useNavigate } from 'react-router-dom'
import { ActionMenu } from '@/components/ui/ActionMenu'
import { Checkbox } from '@/components/ui/controls'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { Link } from '@/components/ui/Link'
import { StatusBadge } from '@/components/ui/StatusBadge'
import type { ChapterListItem, ManagedChapter } from '@/lib/api/admin/chapters'
import { formatNumber } from '@/lib/format'
import { ActivationToolbar } from './ActivationToolbar'

export type ChapterAction = 'edit' | 'invite' | 'delete'

const COLUMNS: Column<ChapterListItem>[] = [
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
  onToggleActivation: (chapters: ManagedChapter[]) => void
}

export function ChapterTable({ chapters, onAction, onToggleActivation }: ChapterTableProps) {
  const navigate = useNavigate()
  const [selectedIds, setSelectedIds] = useState<number[]>([])

  function setSelection(id: number, isSelected: boolean): void {
    setSelectedIds(isSelected ? [...selectedIds, id] : selectedIds.filter((other) => other !== id))
  }

  const nameColumn: Column<ChapterListItem> = {
    header: 'Chapter',
    renderCell: ({ id, name, city, state }) => (
      <div className="flex items-center gap-3">
        <Checkbox
          aria-label={`Select ${name}`}
          checked={selectedIds.includes(id)}
          onChange={(event) => setSelection(id, event.target.checked)}
        />
        <div className="min-w-0">
          <Link to={`/admin/chapters/${id}`} className="text-link font-semibold">
            {name}
          </Link>
          <span className="mt-0.5 block text-sm font-normal text-muted">
            {city}, {state}
          </span>
        </div>
      </div>
    ),
  }

  return (
    <div>
      <ActivationToolbar
        rowCount={chapters.length}
        selectedChapters={chapters.filter(({ id }) => selectedIds.includes(id))}
        onSelectAll={(isSelected) => setSelectedIds(isSelected ? chapters.map(({ id }) => id) : [])}
        onToggle={onToggleActivation}
      />
      <DataTable
        caption="Chapters"
        columns={[nameColumn, ...COLUMNS]}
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
                onSelect: () => onToggleActivation([chapter]),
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
    </div>
  )
}
