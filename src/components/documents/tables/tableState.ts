import type { TableQuery } from '@/lib/api/documents'

/** A view of a table, as the query string holds it. Columns are given by index. */
export const DEFAULT_TABLE_STATE = {
  sheet: '1',
  search: '',
  sort: '',
  order: 'ascending',
  page: '1',
  label: '',
  amount: '',
}
export type TableState = typeof DEFAULT_TABLE_STATE

export const TABLE_PAGE_SIZE = 15

function parseIndex(text: string): number | undefined {
  return /^\d{1,6}$/.test(text) ? Number(text) : undefined
}

export function buildTableQuery(state: TableState): TableQuery {
  return {
    sheet: parseIndex(state.sheet) || 1,
    search: state.search,
    sort: parseIndex(state.sort),
    order: state.order === 'descending' ? 'descending' : 'ascending',
    page: parseIndex(state.page) || 1,
    page_size: TABLE_PAGE_SIZE,
    label: parseIndex(state.label),
    amount: parseIndex(state.amount),
  }
}
