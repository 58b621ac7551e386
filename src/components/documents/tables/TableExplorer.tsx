import { plural, t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { Button } from '@/components/ui/Button'
import { Notice } from '@/components/ui/Notice'
import { Pagination } from '@/components/ui/Pagination'
import { QueryResult } from '@/components/ui/QueryResult'
import { ResultBar } from '@/components/ui/ResultBar'
import { useFileTable, type TableSource } from '@/lib/api/documents'
import { RowGrid } from './RowGrid'
import { TableFilters } from './TableFilters'
import {
  buildTableQuery,
  DEFAULT_TABLE_STATE,
  TABLE_PAGE_SIZE,
  type TableState,
} from './tableState'
import { TotalsChart } from './TotalsChart'

type TableExplorerProps = {
  source: TableSource
  state: TableState
  onChange: (state: TableState) => void
}

export function TableExplorer({ source, state, onChange }: TableExplorerProps) {
  const query = buildTableQuery(state)
  const tableQuery = useFileTable(source, query)

  function sortBy(index: number): void {
    const order = index === query.sort && query.order === 'ascending' ? 'descending' : 'ascending'
    onChange({ ...state, sort: String(index), order, page: '1' })
  }

  return (
    <div className="flex min-w-0 flex-col gap-3">
      <QueryResult query={tableQuery}>
        {(view) => (
          <>
            <TableFilters view={view} state={state} onChange={onChange} />
            {view.layout.is_too_large ? (
              <Notice title={t`This sheet has more than 50,000 rows`}>
                <Trans>Download it to read it.</Trans>
              </Notice>
            ) : (
              <>
                {state.label && !state.amount && (
                  <Notice>
                    <Trans>Choose an amount column to see the chart.</Trans>
                  </Notice>
                )}
                <TotalsChart view={view} query={query} />
                <p className="text-sm whitespace-pre-line text-muted empty:hidden">
                  {view.layout.notes.join('\n')}
                </p>
                <ResultBar summary={formatRowCount(view.rows.total_count)} />
                {view.rows.total_count > 0 && <RowGrid view={view} query={query} onSort={sortBy} />}
                {view.rows.total_count === 0 && state.search && (
                  <p className="border p-5 text-muted">
                    <Trans>No row matches. Try fewer words.</Trans>
                  </p>
                )}
                <Pagination
                  isPlaceholder={tableQuery.isPlaceholderData}
                  page={query.page ?? 1}
                  pageSize={TABLE_PAGE_SIZE}
                  totalCount={view.rows.total_count}
                  onPageChange={(page) => onChange({ ...state, page: String(page) })}
                />
              </>
            )}
          </>
        )}
      </QueryResult>
      {tableQuery.isError && state !== DEFAULT_TABLE_STATE && (
        <Button variant="secondary" onClick={() => onChange(DEFAULT_TABLE_STATE)}>
          <Trans>Show the whole table</Trans>
        </Button>
      )}
    </div>
  )
}

function formatRowCount(count: number): string {
  return plural(count, { one: '# row', other: '# rows' })
}
