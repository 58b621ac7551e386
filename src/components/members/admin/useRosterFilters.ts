import type { SelectOption } from '@/components/ui/controls'
import type { RosterFilters } from '@/lib/api/admin/members'
import { useListFilters } from '@/lib/useListFilters'
import { useUrlFilters } from '@/lib/useUrlFilters'

export const STATUS_OPTIONS = [
  { value: 'active', label: 'Active' },
  { value: 'pending', label: 'Pending' },
  { value: 'inactive', label: 'Inactive' },
] satisfies { value: RosterFilters['status']; label: string }[]

export const SORT_OPTIONS = [
  { value: 'name', label: 'Name, A to Z' },
  { value: 'name_descending', label: 'Name, Z to A' },
  { value: 'newest', label: 'Newest first' },
  { value: 'oldest', label: 'Oldest first' },
  { value: 'last_active', label: 'Last active' },
] satisfies { value: RosterFilters['sort']; label: string }[]

function listValues(options: SelectOption[]): string[] {
  return options.map(({ value }) => String(value))
}

/** The roster's URL state, and the same filters in the API's terms as apiFilters. */
export function useRosterFilters(roleOptions: SelectOption[] | undefined) {
  const urlState = useListFilters(
    { search: '', status: '', role: '', tag: '' },
    { status: listValues(STATUS_OPTIONS), role: roleOptions && listValues(roleOptions) },
  )
  // Separate from the filters, so that clearing them keeps the order.
  const sortState = useUrlFilters({ sort: 'name' }, { sort: listValues(SORT_OPTIONS) })
  const { sort } = sortState.filters
  const setSort = (value: string) => sortState.setFilters({ sort: value })
  const { search, status, role, tag } = urlState.filters
  const apiFilters = {
    search,
    sort,
    status: status || undefined,
    tag: tag || undefined,
    member_role_id: Number(role) || undefined,
  } as RosterFilters
  return { ...urlState, sort, setSort, apiFilters }
}
