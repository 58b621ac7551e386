import { useUrlFilters } from './useUrlFilters'

export type ListState = {
  page: number
  setPage: (page: number, options?: { replace: boolean }) => void
  /** Whether any filter differs from its default. */
  isFiltered: boolean
  clearFilters: () => void
}

/** useUrlFilters, plus the state that PagedList needs to tell an empty list from no matches. */
export function useListFilters<Filters extends Record<string, string>>(
  defaults: Filters,
  allowedValues?: { [Name in keyof Filters]?: readonly string[] },
) {
  const { filters, setFilters, page, setPage } = useUrlFilters(defaults, allowedValues)
  const listState: ListState = {
    page,
    setPage,
    isFiltered: Object.keys(defaults).some((name) => filters[name] !== defaults[name]),
    clearFilters: () => setFilters(defaults),
  }
  return { filters, setFilters, page, listState }
}
