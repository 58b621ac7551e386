import { t } from '@lingui/core/macro'
import { ArrowDown, ArrowUp, ChevronsUpDown } from 'lucide-react'
import type { TableQuery, TableView } from '@/lib/api/documents'
import { cn } from '@/lib/cn'

const SORT_ICONS = { ascending: ArrowUp, descending: ArrowDown, none: ChevronsUpDown }

type RowGridProps = { view: TableView; query: TableQuery; onSort?: (index: number) => void }

/** Unlike DataTable, it keeps its columns on a phone: figures are compared down a column. */
export function RowGrid({ view: { layout, rows }, query, onSort }: RowGridProps) {
  const getAlignment = (index: number) => layout.columns[index]?.is_numeric && 'text-right'
  return (
    <div role="group" aria-label={t`Table`} tabIndex={0} className="overflow-x-auto border">
      <table className="w-full text-left text-sm tabular-nums">
        <thead className="bg-panel">
          <tr>
            {layout.columns.map(({ label }, index) => {
              const order = (index === query.sort && query.order) || 'none'
              const SortIcon = SORT_ICONS[order]
              return (
                <th
                  key={index}
                  scope="col"
                  aria-sort={order}
                  className={cn('caption h-11 px-3 text-muted', getAlignment(index))}
                >
                  {onSort ? (
                    <button
                      type="button"
                      className="inline-flex min-h-11 items-center gap-1 text-left uppercase hover:text-action"
                      onClick={() => onSort(index)}
                    >
                      <span className="w-max max-w-48">{label}</span>
                      <SortIcon aria-hidden size={14} />
                    </button>
                  ) : (
                    label
                  )}
                </th>
              )
            })}
          </tr>
        </thead>
        <tbody>
          {rows.items.map(({ cells, is_total }, rowIndex) => (
            <tr key={rowIndex} className={cn('border-t', is_total && 'bg-panel font-semibold')}>
              {cells.map((cell, index) => (
                <td key={index} className={cn('px-3 py-2 align-top', getAlignment(index))}>
                  <span className="inline-block w-max max-w-72">{cell}</span>
                </td>
              ))}
            </tr>
          ))}
        </tbody>
      </table>
    </div>
  )
}
