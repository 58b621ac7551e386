import { useState } from 'react'
import type { Member, RosterFilters } from '@/lib/api/admin/members'
import type { MemberSelection } from '@/lib/api/admin/memberSelections'

export type RosterSelection = ReturnType<typeof useRosterSelection>

/** Rows of the current page, or every match of filters. A change of filters clears it. */
export function useRosterSelection(members: Member[], filters: RosterFilters, totalCount: number) {
  const filterKey = JSON.stringify(filters)
  const [state, setState] = useState({ filterKey, ids: [] as number[], isAllMatches: false })
  const selectIds = (ids: number[]) => setState({ filterKey, ids, isAllMatches: false })
  if (state.filterKey !== filterKey) selectIds([])

  const { isAllMatches } = state
  // Only visible rows count, so an action never applies to a row that a page change has hidden.
  const selectedMembers = members.filter(({ id }) => isAllMatches || state.ids.includes(id))
  const ids = selectedMembers.map(({ id }) => id)
  const request: MemberSelection = isAllMatches
    ? { filters, expected_count: totalCount }
    : { member_ids: ids }

  return {
    members: selectedMembers,
    count: isAllMatches ? totalCount : ids.length,
    totalCount,
    isAllMatches,
    isPageSelected: ids.length === members.length,
    request,
    isSelected: (id: number) => ids.includes(id),
    selectRow: (id: number, isSelected: boolean) =>
      selectIds(isSelected ? [...ids, id] : ids.filter((otherId) => otherId !== id)),
    selectPage: (isSelected: boolean) => selectIds(isSelected ? members.map(({ id }) => id) : []),
    selectAllMatches: () => setState({ filterKey, ids: [], isAllMatches: true }),
  }
}
