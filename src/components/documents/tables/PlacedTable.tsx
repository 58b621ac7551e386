import { QueryResult } from '@/components/ui/QueryResult'
import { useFileTable } from '@/lib/api/documents'
import { RowGrid } from './RowGrid'
import { buildTableQuery, type TableState } from './tableState'
import { TotalsChart } from './TotalsChart'

/** A fixed view within a text: its chart, or its rows if it has no amount column. */
export function PlacedTable({ fileId, state }: { fileId: number; state: TableState }) {
  const query = buildTableQuery(state)
  const tableQuery = useFileTable({ fileId }, query)
  return (
    <QueryResult query={tableQuery}>
      {(view) =>
        view.totals ? (
          <TotalsChart view={view} query={query} />
        ) : (
          <RowGrid view={view} query={query} />
        )
      }
    </QueryResult>
  )
}
