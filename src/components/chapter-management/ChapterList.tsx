import { SearchX } from 'lucide-react'
import { useState } from 'react'
import { InviteAdminDialog } from '@/components/admins/InviteAdminDialog'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { Pagination } from '@/components/ui/Pagination'
import { QueryResult } from '@/components/ui/QueryResult'
import { ResultBar } from '@/components/ui/ResultBar'
import { useManagedChapters, type ChapterListItem } from '@/lib/api/chapterManagement'
import { formatCount } from '@/lib/format'
import { useUrlFilters } from '@/lib/useUrlFilters'
import { ChapterActivationDialog, DeleteChapterDialog, EditChapterDialog } from './chapterDialogs'
import { CHAPTER_STATUS_OPTIONS } from './chapterForm'
import { ChapterTable, type ChapterAction } from './ChapterTable'

const VISIBILITY_OPTIONS = [
  { value: 'active', label: 'Active' },
  { value: 'inactive', label: 'Inactive' },
] as const
const ADMIN_OPTIONS = [{ value: 'none', label: 'No admin' }] as const

type Selection = { action: ChapterAction; chapter: ChapterListItem }

export function ChapterList() {
  const { filters, setFilters, page, setPage } = useUrlFilters({
    search: '',
    status: '',
    visibility: '',
    admin: '',
  })
  // A value that is not an option, as in an edited URL, filters nothing.
  const status = CHAPTER_STATUS_OPTIONS.find(({ value }) => value === filters.status)?.value
  const visibility = VISIBILITY_OPTIONS.find(({ value }) => value === filters.visibility)?.value
  const admin = ADMIN_OPTIONS.find(({ value }) => value === filters.admin)?.value
  const chaptersQuery = useManagedChapters({
    page,
    search: filters.search,
    status,
    visibility,
    admin,
  })
  const [selection, setSelection] = useState<Selection>()

  return (
    <>
      <FilterPanel>
        <SearchFilter
          label="Search chapters"
          placeholder="Name, city, state or coordinator"
          value={filters.search}
          onChange={(search) => setFilters({ search })}
        />
        <SelectFilter
          label="Status"
          emptyLabel="All"
          options={CHAPTER_STATUS_OPTIONS}
          value={status ?? ''}
          onChange={(value) => setFilters({ status: value })}
        />
        <SelectFilter
          label="Directory"
          emptyLabel="All"
          options={VISIBILITY_OPTIONS}
          value={visibility ?? ''}
          onChange={(value) => setFilters({ visibility: value })}
        />
        <SelectFilter
          label="Admin"
          emptyLabel="All"
          options={ADMIN_OPTIONS}
          value={admin ?? ''}
          onChange={(value) => setFilters({ admin: value })}
        />
      </FilterPanel>
      <QueryResult query={chaptersQuery}>
        {({ items, total_count }) => (
          <>
            <ResultBar summary={formatCount(total_count, 'chapter')} />
            {items.length === 0 ? (
              <EmptyState
                icon={SearchX}
                title="No chapters found"
                description="Try adjusting your search or filter criteria"
              />
            ) : (
              <ChapterTable
                chapters={items}
                onAction={(action, chapter) => setSelection({ action, chapter })}
              />
            )}
            <Pagination page={page} totalCount={total_count} onPageChange={setPage} />
          </>
        )}
      </QueryResult>
      {selection && <ActionDialog {...selection} onClose={() => setSelection(undefined)} />}
    </>
  )
}

function ActionDialog({ action, ...props }: Selection & { onClose: () => void }) {
  switch (action) {
    case 'edit':
      return <EditChapterDialog {...props} />
    case 'invite':
      return (
        <InviteAdminDialog defaults={{ chapter_id: props.chapter.id }} onClose={props.onClose} />
      )
    case 'activation':
      return <ChapterActivationDialog {...props} />
    case 'delete':
      return <DeleteChapterDialog {...props} />
  }
}
