import type { TableQuery, TableView } from '@/lib/api/documents'
import { cn } from '@/lib/cn'
import { formatCount, formatNumber } from '@/lib/format'
import { formatAmount, formatExactAmount } from './amounts'

/** The sum of a column, and a bar for each label. The bars are plain elements, to load quickly. */
export function TotalsChart({ view, query }: { view: TableView; query: TableQuery }) {
  const { totals, layout } = view
  const column = layout.columns[query.amount ?? -1]
  if (!totals || !column) return null

  const { overall, remainder, total_row_count } = totals
  const isUnitUnknown = layout.has_unit_note && column.multiplier === 1
  const formatValue = isUnitUnknown ? formatExactAmount : formatAmount
  const bars = [...totals.labels, ...(remainder ? [{ ...remainder, label: 'All others' }] : [])]
  const maxAmount = Math.max(...bars.map(({ amount }) => Math.abs(amount ?? 0))) || 1
  const remarks = [
    query.search && `Only rows that match “${query.search}” are counted.`,
    overall.amount !== null && `Sum: ${formatExactAmount(overall.amount)}.`,
    `Cells added: ${formatNumber(overall.number_count)}.`,
    overall.non_number_count > 0 &&
      `Cells that are empty or not a number: ${formatNumber(overall.non_number_count)}.`,
    total_row_count > 0 && `The file’s own total rows, left out: ${formatNumber(total_row_count)}.`,
    column.multiplier > 1 &&
      `Each figure is multiplied by ${formatNumber(column.multiplier)}, as its heading says.`,
    isUnitUnknown && `Figures are in the file’s own unit: “${layout.notes.join(' ')}”.`,
  ]
  return (
    <div role="group" aria-label="Totals" className="border text-sm">
      <div className="p-4">
        <p className="caption text-muted">Total of {column.label}</p>
        <p className="mt-1 font-heading text-3xl font-bold tabular-nums">
          {overall.amount === null ? 'No numbers' : formatValue(overall.amount)}
        </p>
        <p className="mt-1 text-muted">{remarks.filter(Boolean).join(' ')}</p>
      </div>
      <ul className="flex flex-col gap-3 border-t p-4 empty:hidden">
        {bars.map(({ label, amount, non_number_count }, index) => (
          <li key={index}>
            <p className="flex justify-between gap-4">
              <span className="min-w-0 wrap-anywhere">{label || 'No label'}</span>{' '}
              <span className="shrink-0 font-semibold tabular-nums">
                {amount === null ? 'No numbers' : formatValue(amount)}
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
            {non_number_count > 0 && (
              <p className="mt-1 text-xs text-muted">
                {formatCount(non_number_count, 'cell is not a number', 'cells are not numbers')}
              </p>
            )}
          </li>
        ))}
      </ul>
    </div>
  )
}
