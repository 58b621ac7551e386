import { t } from '@lingui/core/macro'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import type { TableView } from '@/lib/api/documents'
import { DEFAULT_TABLE_STATE, type TableState } from './tableState'

type TableFiltersProps = {
  view: TableView
  state: TableState
  onChange: (state: TableState) => void
}

export function TableFilters({ view, state, onChange }: TableFiltersProps) {
  const columns = view.layout.columns.map((column, index) => ({ ...column, value: String(index) }))
  const amountColumns = columns.filter((column) => column.has_amounts)
  return (
    <FilterPanel>
      {view.sheet_names.length > 1 && (
        <SelectFilter
          label={t`Sheet`}
          options={view.sheet_names.map((label, index) => ({ label, value: String(index + 1) }))}
          value={state.sheet}
          onChange={(sheet) => onChange({ ...DEFAULT_TABLE_STATE, sheet })}
        />
      )}
      <SearchFilter
        label={t`Search the table`}
        value={state.search}
        onChange={(search) => onChange({ ...state, search, page: '1' })}
      />
      {amountColumns.length > 0 && (
        <>
          <SelectFilter
            label={t`Amount column`}
            emptyLabel={t`No total`}
            options={amountColumns}
            value={state.amount}
            onChange={(amount) => onChange({ ...state, amount })}
          />
          <SelectFilter
            label={t`Label column`}
            emptyLabel={t`No chart`}
            options={columns}
            value={state.label}
            onChange={(label) => onChange({ ...state, label })}
          />
        </>
      )}
    </FilterPanel>
  )
}
