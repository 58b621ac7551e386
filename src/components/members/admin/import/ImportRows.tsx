import { useState } from 'react'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { ExportButtons } from '@/components/ui/ExportButtons'
import { Pagination } from '@/components/ui/Pagination'
import { ResultBar } from '@/components/ui/ResultBar'
import { StatusBadge } from '@/components/ui/StatusBadge'
import { useDownloadRejectedRows, type CheckedFile, type ImportRow } from '@/lib/api/admin/members'
import { formatCount, formatDate, formatNumber, formatPhoneNumber } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

type Outcome = ImportRow['outcome']

const PAGE_SIZE = 25
const OUTCOMES: Outcome[] = ['created', 'skipped', 'rejected']

const NAME_COLUMN: Column<ImportRow> = {
  header: 'Row and name',
  renderCell: (row) => (
    <>
      <span className="mr-1 font-normal whitespace-nowrap text-muted">Row {row.row_number}</span>{' '}
      {row.name}
    </>
  ),
}
const CREATED_COLUMNS: Column<ImportRow>[] = [
  NAME_COLUMN,
  {
    header: 'Contact',
    renderCell: (row) => (
      <>
        <div className="wrap-anywhere">{row.email}</div>
        {row.phone && <div>{formatPhoneNumber(row.phone)}</div>}
      </>
    ),
  },
  {
    header: 'Role',
    renderCell: (row) => (
      <>
        {row.role}
        <div className="wrap-anywhere text-muted">{row.designation}</div>
      </>
    ),
  },
  { header: 'Status', renderCell: (row) => <StatusBadge status={row.status} /> },
  { header: 'Joined', renderCell: (row) => (row.joined_at ? formatDate(row.joined_at) : '—') },
]
// One column, so that a long cause has the full width of a phone.
const EXCLUDED_COLUMNS: Column<ImportRow>[] = [
  {
    header: 'Row, name and cause',
    renderCell: (row) => (
      <>
        {NAME_COLUMN.renderCell(row)}
        <div className="mt-1 text-sm font-normal normal-nums">{row.reason}</div>
      </>
    ),
  },
]

export function ImportRows({ file, report, createdLabel }: CheckedFile & { createdLabel: string }) {
  const getCount = (value: Outcome) => report[`${value}_count`]
  // Rows that need correcting are shown first.
  const initialOutcome = (['rejected', 'created'] as const).find(getCount) ?? 'skipped'
  const [{ outcome, page }, setView] = useState<{ outcome: Outcome; page: number }>({
    outcome: initialOutcome,
    page: 1,
  })
  const labels = { created: createdLabel, skipped: 'Skipped', rejected: 'Rejected' }
  const rows = report.rows.filter((row) => row.outcome === outcome)

  return (
    <div className="flex flex-col gap-4">
      <div role="group" aria-label="Rows to show" className="grid grid-cols-3 divide-x border">
        {OUTCOMES.map((value) => (
          <button
            key={value}
            type="button"
            aria-pressed={value === outcome}
            className="p-2.5 text-left hover:bg-panel aria-pressed:bg-selected aria-pressed:font-semibold aria-pressed:shadow-[inset_0_-3px_var(--color-action)] sm:p-4"
            onClick={() => setView({ outcome: value, page: 1 })}
          >
            <span className="block font-heading text-xl font-bold tabular-nums sm:text-2xl">
              {formatNumber(getCount(value))}
            </span>{' '}
            <span className="text-sm">{labels[value]}</span>
          </button>
        ))}
      </div>
      <ResultBar summary={`${labels[outcome]}: ${formatCount(rows.length, 'row')}`}>
        {outcome === 'rejected' && rows.length > 0 && (
          <RejectedRowDownloads file={file} report={report} />
        )}
      </ResultBar>
      {rows.length > 0 && (
        <DataTable
          caption={labels[outcome]}
          columns={outcome === 'created' ? CREATED_COLUMNS : EXCLUDED_COLUMNS}
          rows={rows.slice((page - 1) * PAGE_SIZE, page * PAGE_SIZE)}
          getRowKey={(row) => row.row_number}
        />
      )}
      <Pagination
        page={page}
        pageSize={PAGE_SIZE}
        totalCount={rows.length}
        onPageChange={(nextPage) => setView({ outcome, page: nextPage })}
      />
    </div>
  )
}

function RejectedRowDownloads(checkedFile: CheckedFile) {
  const { chapter } = useChapterDashboard()
  const download = useDownloadRejectedRows(chapter.id, checkedFile)
  return <ExportButtons mutation={download} actionLabel="Download rejected rows" />
}
