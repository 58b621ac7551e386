import { useSearchParams } from 'react-router-dom'
import { useIsHydrated } from './useIsHydrated'

/** The API refuses a larger page number. */
const MAX_PAGE_NUMBER = 1_000_000

/**
 * Keeps a list's filters and page number in the query string.
 *
 * defaults names the filters. allowedValues restricts a filter, so that an edited URL cannot
 * produce an invalid request. Changing a filter returns to page 1.
 */
export function useUrlFilters<Filters extends Record<string, string>>(
  defaults: Filters,
  allowedValues: { [Name in keyof Filters]?: readonly string[] } = {},
) {
  const [searchParams, setSearchParams] = useSearchParams()
  // Prerendered HTML has no query string, so hydration renders the defaults.
  const params = useIsHydrated() ? searchParams : new URLSearchParams()

  const filters = Object.fromEntries(
    Object.entries(defaults).map(([name, defaultValue]) => {
      const value = params.get(name) ?? defaultValue
      return [name, allowedValues[name]?.includes(value) === false ? defaultValue : value]
    }),
  ) as Filters
  const requestedPage = Number.parseInt(params.get('page') ?? '') || 1
  const page = Math.min(Math.max(1, requestedPage), MAX_PAGE_NUMBER)

  function setFilters(changes: Partial<Filters>): void {
    // window.location is current even before React has rendered the previous change.
    const nextParams = new URLSearchParams(window.location.search)
    nextParams.delete('page')
    for (const [name, value] of Object.entries(changes)) {
      if (value === defaults[name]) nextParams.delete(name)
      else nextParams.set(name, value)
    }
    setSearchParams(nextParams, { replace: true, preventScrollReset: true })
  }

  function setPage(nextPage: number, { replace = false } = {}): void {
    const nextParams = new URLSearchParams(window.location.search)
    nextParams.set('page', String(nextPage))
    setSearchParams(nextParams, { replace, preventScrollReset: replace })
  }

  return { filters, setFilters, page, setPage }
}
