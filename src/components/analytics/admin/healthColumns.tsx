import type { ReactNode } from 'react'
import { Badge } from '@/components/ui/Badge'
import type { Column } from '@/components/ui/DataTable'
import { Link } from '@/components/ui/Link'
import type { ChapterHealth, HealthQuery } from '@/lib/api/admin/chapterHealth'
import { formatDate, formatNumber } from '@/lib/format'

export type HealthColumn = Column<ChapterHealth> & { sort: NonNullable<HealthQuery['sort']> }

function renderDate(isoTime: string | null): ReactNode {
  return isoTime ? formatDate(isoTime) : <span className="text-muted">None</span>
}

export const HEALTH_COLUMNS: HealthColumn[] = [
  {
    header: 'Chapter',
    sort: 'name',
    renderCell: (chapter) => (
      <>
        <Link to={`/admin/chapters/${chapter.id}`} className="text-link">
          {chapter.name}
        </Link>
        <span className="mt-1 flex flex-wrap gap-1 empty:hidden">
          {chapter.is_dormant && <Badge tone="warning">Dormant</Badge>}
          {!chapter.has_organizer && <Badge>No organiser</Badge>}
        </span>
      </>
    ),
  },
  {
    header: 'Members',
    sort: 'member_count',
    isNumeric: true,
    renderCell: (chapter) => formatNumber(chapter.member_count),
  },
  {
    header: 'Growth',
    sort: 'member_growth',
    isNumeric: true,
    renderCell: ({ member_growth: growth }) => `${growth > 0 ? '+' : ''}${formatNumber(growth)}`,
  },
  {
    header: 'Last event',
    sort: 'last_event_at',
    isDate: true,
    renderCell: (chapter) => renderDate(chapter.last_event_at),
  },
  {
    header: 'Last report',
    sort: 'last_report_at',
    isDate: true,
    renderCell: (chapter) => renderDate(chapter.last_report_at),
  },
  {
    header: 'Open RTI',
    sort: 'open_rti_count',
    isNumeric: true,
    renderCell: (chapter) => formatNumber(chapter.open_rti_count),
  },
  {
    header: 'Overdue RTI',
    sort: 'overdue_rti_count',
    isNumeric: true,
    renderCell: (chapter) => formatNumber(chapter.overdue_rti_count),
  },
  {
    header: 'Oldest unanswered',
    sort: 'oldest_work_at',
    isDate: true,
    renderCell: (chapter) => renderDate(chapter.oldest_work_at),
  },
  {
    header: 'Last admin sign-in',
    sort: 'last_sign_in_at',
    isDate: true,
    renderCell: (chapter) => renderDate(chapter.last_sign_in_at),
  },
]
