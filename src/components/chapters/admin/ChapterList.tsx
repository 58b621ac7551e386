import { MapPin } from 'lucide-react'
import { useState } from 'react'
import { InviteAdminDialog } from '@/components/accounts/admin/InviteAdminDialog'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { PagedList } from '@/components/ui/PagedList'
import {
  useManagedChapters,
  type ChapterListItem,
  type ManagedChapter,
} from '@/lib/api/admin/chapters'
import { useListFilters } from '@/lib/useListFilters'
import { ChapterActivationDialog, DeleteChapterDialog, EditChapterDialog } from './chapterDialogs'
import { CHAPTER_STATUS_OPTIONS } from './chapterForm'
import { ChapterTable, type ChapterAction } from './ChapterTable'

const VISIBILITY_OPTIONS = [
  { value: 'active', label: 'Listed' },
  { value: 'inactive', label: 'Inactive' },
] as const
const ADMIN_OPTIONS = [{ value: 'none', label: 'No admin' }] as const

type ChapterDialogState = { action: ChapterAction; chapter: ChapterListItem }

export function ChapterList() {
  const { filters, setFilters, page, listState } = useListFilters({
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
  const [dialog, setDialog] = useState<ChapterDialogState>()
  const [toggledChapters, setToggledChapters] = useState<ManagedChapter[]>()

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
      <PagedList
        query={chaptersQuery}
        state={listState}
        noun="chapter"
        emptyState={
          <EmptyState
            icon={MapPin}
            title="No chapters yet"
            description="Choose Create chapter to add the first one to the directory."
          />
        }
      >
        {(chapters) => (
          <ChapterTable
            chapters={chapters}
            onAction={(action, chapter) => setDialog({ action, chapter })}
            onToggleActivation={setToggledChapters}
          />
        )}
      </PagedList>
      {dialog && <ActionDialog {...dialog} onClose={() => setDialog(undefined)} />}
      {toggledChapters && (
        <ChapterActivationDialog
          chapters={toggledChapters}
          onClose={() => setToggledChapters(undefined)}
        />
      )}
    </>
  )
}

function ActionDialog({ action, ...props }: ChapterDialogState & { onClose: () => void }) {
  switch (action) {
    case 'edit':
      return <EditChapterDialog {...props} />
    case 'invite':
      return (
        <InviteAdminDialog defaults={{ chapter_id: props.chapter.id }} onClose={props.onClose} />
      )
    case 'delete':
      return <DeleteChapterDialog {...props} />
  }
}
