import { plural, t } from '@lingui/core/macro'
import type { TableQuery, TableView } from '@/lib/api/documents'
import { cn } from '@/lib/cn'
import { formatNumber } from '@/lib/format'
import { formatAmount, formatExactAmount } from './amounts'

/** The sum of a column, and a bar for each label. The bars are plain elements, to load quickly. */
export function TotalsChart({ view, query }: { view: TableView; query: TableQuery }) {
  const { totals, layout } = view
  const column = layout.columns[query.amount ?? -1]
  if (!totals || !column) return null

  const { overall, remainder, total_row_count } = totals
  const isUnitUnknown = layout.has_unit_note && column.multiplier === 1
  const formatValue = isUnitUnknown ? formatExactAmount : formatAmount
  const bars = [...totals.labels, ...(remainder ? [{ ...remainder, label: t`All others` }] : [])]
  const maxAmount = Math.max(...bars.map(({ amount }) => Math.abs(amount ?? 0))) || 1
  const heading = column.label
  const { search } = query
  const sum = overall.amount !== null && formatExactAmount(overall.amount)
  const addedCount = formatNumber(overall.number_count)
  const skippedCount = formatNumber(overall.non_number_count)
  const totalRowCount = formatNumber(total_row_count)
  const multiplier = formatNumber(column.multiplier)
  const unitNote = layout.notes.join(' ')
  const remarks = [
    search && t`Only rows that match “${search}” are counted.`,
    sum && t`Sum: ${sum}.`,
    t`Cells added: ${addedCount}.`,
    overall.non_number_count > 0 && t`Cells that are empty or not a number: ${skippedCount}.`,
    total_row_count > 0 && t`The file’s own total rows, left out: ${totalRowCount}.`,
    column.multiplier > 1 && t`Each figure is multiplied by ${multiplier}, as its heading says.`,
    isUnitUnknown && t`Figures are in the file’s own unit: “${unitNote}”.`,
  ]
  return (
    <div role="group" aria-label={t`Totals`} className="border text-sm">
      <div className="p-4">
        <p className="caption text-muted">{t`Total of ${heading}`}</p>
        <p className="mt-1 font-heading text-3xl font-bold tabular-nums">
          {overall.amount === null ? t`No numbers` : formatValue(overall.amount)}
        </p>
        <p className="mt-1 text-muted">{remarks.filter(Boolean).join(' ')}</p>
      </div>
      <ul className="flex flex-col gap-3 border-t p-4 empty:hidden">
        {bars.map(({ label, amount, non_number_count: count }, index) => (
          <li key={index}>
            <p className="flex justify-between gap-4">
              <span className="min-w-0 wrap-anywhere">{label || t`No label`}</span>{' '}
              <span className="shrink-0 font-semibold tabular-nums">
                {amount === null ? t`No numbers` : formatValue(amount)}
              </span>
            </p>
            {amount !== null && (
              <div
                className={cn(
                  'mt-1 h-3 [print-color-adjust:exact]',
                  amount < 0 ? 'bg-danger' : 'bg-action',
                )}
                style={{ width: `${(100 * Math.abs(amount)) / maxAmount}%` }}
              />
            )}
            {count > 0 && (
              <p className="mt-1 text-xs text-muted">
                {plural(count, { one: '# cell is not a number', other: '# cells are not numbers' })}
              </p>
            )}
          </li>
        ))}
      </ul>
    </div>
  )
}
