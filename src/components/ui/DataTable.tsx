import { t } from '@lingui/core/macro'
import { ArrowDown, ArrowUp } from 'lucide-react'
import type { Key, ReactNode } from 'react'
import { cn } from '@/lib/cn'

export type Column<Row> = {
  header: string
  renderCell: (row: Row) => ReactNode
  isNumeric?: boolean
  /** Keeps the value on one line in the table layout. */
  isDate?: boolean
  /** Makes the header a button. A phone shows no headers, so the list also needs a sort control. */
  onSort?: () => void
  /** Set on the column that orders the rows. */
  sortOrder?: 'ascending' | 'descending'
}

type DataTableProps<Row> = {
  caption: string
  /** On a phone each row is a block: the first column is its title, the rest label/value pairs. */
  columns: Column<Row>[]
  rows: Row[]
  getRowKey: (row: Row) => Key
  /** Renders one compact control, such as an ActionMenu, at the row's right edge. */
  renderActions?: (row: Row) => ReactNode
  /** On a phone, replaces the label/value pairs, so that more rows fit. */
  renderSummary?: (row: Row) => ReactNode
}

export function DataTable<Row>(props: DataTableProps<Row>) {
  const { caption, columns, rows, getRowKey, renderActions, renderSummary } = props
  return (
    <table className="w-full border text-left text-sm tabular-nums max-lg:block">
      <caption className="sr-only">{caption}</caption>
      <thead className="bg-panel max-lg:hidden">
        <tr>
          {columns.map((column) => (
            <HeaderCell key={column.header} column={column} />
          ))}
          {renderActions && (
            <th scope="col" className="w-0">
              <span className="sr-only">{t`Actions`}</span>
            </th>
          )}
        </tr>
      </thead>
      <tbody className="divide-y max-lg:block lg:border-t">
        {rows.map((row) => (
          <tr
            key={getRowKey(row)}
            className={cn(
              'max-lg:grid max-lg:grid-cols-[1fr_auto] max-lg:p-4',
              renderSummary && 'max-lg:pt-0 max-lg:pr-1 max-lg:pb-2',
            )}
          >
            {columns.map((column, index) =>
              index === 0 ? (
                <th
                  key={column.header}
                  scope="row"
                  className="min-w-0 self-center font-semibold wrap-anywhere max-lg:text-base lg:min-w-36 lg:px-4 lg:py-3"
                >
                  {column.renderCell(row)}
                </th>
              ) : (
                <ValueCell
                  key={column.header}
                  column={column}
                  row={row}
                  isHiddenOnPhone={Boolean(renderSummary)}
                />
              ),
            )}
            {renderSummary && (
              <td className="col-span-2 min-w-0 lg:hidden">{renderSummary(row)}</td>
            )}
            {renderActions && (
              <td className="text-right whitespace-nowrap max-lg:col-start-2 max-lg:row-start-1 max-lg:pl-2 lg:px-2 lg:py-1">
                {renderActions(row)}
              </td>
            )}
          </tr>
        ))}
      </tbody>
    </table>
  )
}

function HeaderCell<Row>({ column }: { column: Column<Row> }) {
  const { header, isNumeric, onSort, sortOrder } = column
  const SortIcon = sortOrder === 'ascending' ? ArrowUp : ArrowDown
  return (
    <th
      scope="col"
      aria-sort={sortOrder}
      className={cn('caption px-4 py-3 text-muted', isNumeric && 'text-right')}
    >
      {onSort ? (
        <button
          type="button"
          className="inline-flex min-h-6 cursor-pointer items-center gap-1 [text-align:inherit] uppercase hover:text-action"
          onClick={onSort}
        >
          {header}
          {sortOrder && <SortIcon aria-hidden size={14} className="shrink-0 text-action" />}
        </button>
      ) : (
        header
      )}
    </th>
  )
}

type ValueCellProps<Row> = { column: Column<Row>; row: Row; isHiddenOnPhone: boolean }

function ValueCell<Row>({ column, row, isHiddenOnPhone }: ValueCellProps<Row>) {
  return (
    <td
      className={cn(
        'max-lg:col-span-2 max-lg:mt-2 max-lg:grid max-lg:grid-cols-[6.5rem_1fr] max-lg:items-baseline max-lg:gap-3 lg:px-4 lg:py-3',
        isHiddenOnPhone && 'max-lg:hidden',
        column.isNumeric && 'lg:text-right',
        column.isDate && 'lg:whitespace-nowrap',
      )}
    >
      <span className="caption text-muted lg:hidden">{column.header}</span>
      <div className="min-w-0 max-lg:wrap-anywhere">{column.renderCell(row)}</div>
    </td>
  )
}
