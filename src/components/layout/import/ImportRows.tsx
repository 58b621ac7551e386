import { useState } from 'react'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { ExportButtons } from '@/components/ui/ExportButtons'
import { Pagination } from '@/components/ui/Pagination'
import { ResultBar } from '@/components/ui/ResultBar'
import { useDownloadRejectedRows, type CheckedFile, type ImportRow } from '@/lib/api/imports'
import { formatCount, formatNumber } from '@/lib/format'
import type { ImportDefinition } from './types'

type Outcome = ImportRow['outcome']

const PAGE_SIZE = 25
const OUTCOMES: Outcome[] = ['created', 'updated', 'skipped', 'rejected']
const RESULT_LABELS = {
  created: 'Created',
  updated: 'Updated',
  skipped: 'Skipped',
  rejected: 'Rejected',
}
const PREVIEW_LABELS = { ...RESULT_LABELS, created: 'To create', updated: 'To update' }

type ImportRowsProps<Row> = {
  definition: ImportDefinition<Row>
  checkedFile: CheckedFile<Row>
  isPreview: boolean
}

export function ImportRows<Row extends ImportRow>(props: ImportRowsProps<Row>) {
  const { definition, checkedFile, isPreview } = props
  const { report } = checkedFile
  const download = useDownloadRejectedRows(definition.target, checkedFile)
  const getCount = (value: Outcome) => report[`${value}_count`]
  // Rows that need correcting are shown first.
  const initialOutcome = (['rejected', 'created', 'updated'] as const).find(getCount) ?? 'skipped'
  const [{ outcome, page }, setView] = useState<{ outcome: Outcome; page: number }>({
    outcome: initialOutcome,
    page: 1,
  })
  const labels = isPreview ? PREVIEW_LABELS : RESULT_LABELS
  const rows = report.rows
    .filter((row) => row.outcome === outcome)
    .sort((row, otherRow) => Math.sign(otherRow.notes.length) - Math.sign(row.notes.length))
  const notedRowCount = rows.filter((row) => row.notes.length > 0).length
  const noteSummary = notedRowCount ? `, first the ${formatNumber(notedRowCount)} with notes` : ''

  const titleColumn: Column<Row> = {
    header: 'Row',
    renderCell: (row) => (
      <>
        <span className="mr-1 font-normal whitespace-nowrap text-muted">Row {row.row_number}</span>{' '}
        {definition.getRowTitle(row)}
        <div className="mt-1 text-sm font-normal wrap-anywhere normal-nums">
          {row.reason}
          {row.notes.map((note) => (
            <p key={note} className="max-w-prose text-warning">
              {note}
            </p>
          ))}
        </div>
      </>
    ),
  }

  return (
    <div className="flex flex-col gap-4">
      <div role="group" aria-label="Rows to show" className="flex divide-x border">
        {OUTCOMES.filter((value) => value !== 'updated' || getCount(value)).map((value) => (
          <button
            key={value}
            type="button"
            aria-pressed={value === outcome}
            className="min-w-0 flex-1 px-1.5 py-2.5 text-left hover:bg-panel aria-pressed:bg-selected aria-pressed:font-semibold aria-pressed:shadow-[inset_0_-3px_var(--color-action)] sm:p-4"
            onClick={() => setView({ outcome: value, page: 1 })}
          >
            <span className="block font-heading text-lg font-bold tabular-nums sm:text-2xl">
              {formatNumber(getCount(value))}
            </span>{' '}
            <span className="text-xs sm:text-sm">{labels[value]}</span>
          </button>
        ))}
      </div>
      <ResultBar summary={`${labels[outcome]}: ${formatCount(rows.length, 'row')}${noteSummary}`}>
        {outcome === 'rejected' && rows.length > 0 && (
          <ExportButtons mutation={download} actionLabel="Download rejected rows" />
        )}
      </ResultBar>
      {rows.length > 0 && (
        <DataTable
          caption={labels[outcome]}
          columns={[titleColumn, ...(outcome === 'created' ? definition.valueColumns : [])]}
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
