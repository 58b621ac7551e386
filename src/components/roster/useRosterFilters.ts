import type { SelectOption } from '@/components/ui/controls'
import type { RosterFilters } from '@/lib/api/members'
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

export const NO_FILTERS = { search: '', status: '', role: '' }

function listValues(options: SelectOption[]): string[] {
  return options.map(({ value }) => String(value))
}

/** The roster's URL state, and the same filters in the API's terms as apiFilters. */
export function useRosterFilters(roleOptions: SelectOption[] | undefined) {
  const urlState = useUrlFilters(
    { ...NO_FILTERS, sort: 'name' },
    {
      status: listValues(STATUS_OPTIONS),
      sort: listValues(SORT_OPTIONS),
      role: roleOptions && listValues(roleOptions),
    },
  )
  const { search, status, role, sort } = urlState.filters
  const apiFilters = {
    search,
    sort,
    status: status || undefined,
    member_role_id: Number(role) || undefined,
  } as RosterFilters
  return { ...urlState, apiFilters }
}
