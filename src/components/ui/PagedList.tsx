import type { UseQueryResult } from '@tanstack/react-query'
import { SearchX } from 'lucide-react'
import type { ReactNode } from 'react'
import { formatCount } from '@/lib/format'
import type { ListState } from '@/lib/useListFilters'
import { Button } from './Button'
import { EmptyState } from './EmptyState'
import { Pagination } from './Pagination'
import { QueryResult } from './QueryResult'
import { ResultBar } from './ResultBar'
import { Skeleton } from './Skeleton'

type PagedListProps<Item> = {
  query: UseQueryResult<{ items: Item[]; total_count: number }>
  state: ListState
  noun: string
  pluralNoun?: string
  pageSize?: number
  /** Shown when the list is empty and no filter is set. */
  emptyState?: ReactNode
  /** Buttons beside the result count. */
  actions?: ReactNode
  /** Called only with at least one item. */
  children: (items: Item[]) => ReactNode
}

/** One page of a dashboard list, with its count, its empty states and its page buttons. */
export function PagedList<Item>(props: PagedListProps<Item>) {
  const { query, state, noun, pluralNoun = `${noun}s`, emptyState, actions, children } = props

  function renderItems(items: Item[], totalCount: number): ReactNode {
    if (items.length > 0) return children(items)
    // The empty result belongs to the previous filters, or to a page that Pagination is leaving.
    if (query.isPlaceholderData || totalCount > 0) return <Skeleton className="h-56" />
    if (!state.isFiltered) return emptyState
    return (
      <EmptyState
        icon={SearchX}
        title={`No ${pluralNoun} found`}
        description="Try another spelling, or fewer filters."
        action={
          <Button variant="secondary" onClick={state.clearFilters}>
            Clear filters
          </Button>
        }
      />
    )
  }

  return (
    <QueryResult query={query}>
      {({ items, total_count: totalCount }) => (
        <>
          <ResultBar summary={formatCount(totalCount, noun, pluralNoun)}>{actions}</ResultBar>
          {renderItems(items, totalCount)}
          <Pagination
            page={state.page}
            pageSize={props.pageSize}
            totalCount={totalCount}
            isPlaceholder={query.isPlaceholderData}
            onPageChange={state.setPage}
          />
        </>
      )}
    </QueryResult>
  )
}
