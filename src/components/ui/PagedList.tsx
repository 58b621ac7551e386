import { t } from '@lingui/core/macro'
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

/** A dashboard names its items in English. A public page passes whole, translated texts. */
type ListTexts =
  | { noun: string; pluralNoun?: string }
  | { formatSummary: (count: number) => string; noMatchTitle: string }

type PagedListProps<Item> = ListTexts & {
  query: UseQueryResult<{ items: Item[]; total_count: number }>
  state: ListState
  pageSize?: number
  /** Shown when the list is empty and no filter is set. */
  emptyState?: ReactNode
  /** Buttons beside the result count. */
  actions?: ReactNode
  /** Called only with at least one item. */
  children: (items: Item[]) => ReactNode
}

function getListTexts(texts: ListTexts) {
  if (!('noun' in texts)) return texts
  const { noun, pluralNoun = `${noun}s` } = texts
  return {
    formatSummary: (count: number) => formatCount(count, noun, pluralNoun),
    noMatchTitle: `No ${pluralNoun} found`,
  }
}

/** One page of a list, with its count, its empty states and its page buttons. */
export function PagedList<Item>(props: PagedListProps<Item>) {
  const { query, state, emptyState, actions, children } = props
  const { formatSummary, noMatchTitle } = getListTexts(props)

  function renderItems(items: Item[], totalCount: number): ReactNode {
    if (items.length > 0) return children(items)
    // The empty result belongs to the previous filters, or to a page that Pagination is leaving.
    if (query.isPlaceholderData || totalCount > 0) return <Skeleton className="h-56" />
    if (!state.isFiltered) return emptyState
    return (
      <EmptyState
        icon={SearchX}
        title={noMatchTitle}
        description={t`Try another spelling, or fewer filters.`}
        action={
          <Button variant="secondary" onClick={state.clearFilters}>
            {t`Clear filters`}
          </Button>
        }
      />
    )
  }

  return (
    <QueryResult query={query}>
      {({ items, total_count: totalCount }) => (
        <>
          <ResultBar summary={formatSummary(totalCount)}>{actions}</ResultBar>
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
