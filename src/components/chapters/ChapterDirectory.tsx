import { i18n } from '@lingui/core'
import { msg, plural, t } from '@lingui/core/macro'
import { SearchX } from 'lucide-react'
import { useEffect, useState } from 'react'
import { DownloadBar } from '@/components/ui/DownloadBar'
import { DownloadLink } from '@/components/ui/DownloadLink'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { Pagination } from '@/components/ui/Pagination'
import { QueryResult } from '@/components/ui/QueryResult'
import { ResultBar } from '@/components/ui/ResultBar'
import { Skeleton } from '@/components/ui/Skeleton'
import { useChapters, type Chapter } from '@/lib/api/chapters'
import { useUrlFilters } from '@/lib/useUrlFilters'
import { CHAPTER_GRID_CLASSES, ChapterCard } from './ChapterCard'
import { SampleChapters } from './SampleChapters'
import { StartChapterButton } from './StartChapterButton'
import { filterChapters } from './chapterSearch'

const SLOW_READ_MS = 2000
const STATUS_OPTIONS = [
  { value: 'active', label: msg`Active` },
  { value: 'growing', label: msg`Growing` },
  { value: 'new', label: msg`New` },
]

function useDirectoryFilters() {
  const statuses = STATUS_OPTIONS.map(({ value }) => value)
  return useUrlFilters({ search: '', status: '' }, { status: statuses })
}

export function ChapterDirectory({ pageSize = 24 }: { pageSize?: number }) {
  const chaptersQuery = useChapters()
  const { filters, setFilters } = useDirectoryFilters()
  return (
    <div className="flex flex-col gap-4">
      <FilterPanel>
        <SearchFilter
          label={t`Search chapters`}
          placeholder={t`City, state or coordinator`}
          value={filters.search}
          onChange={(search) => setFilters({ search })}
        />
        <SelectFilter
          label={t`Status`}
          emptyLabel={t`All`}
          options={STATUS_OPTIONS.map(({ value, label }) => ({ value, label: i18n._(label) }))}
          value={filters.status}
          onChange={(status) => setFilters({ status })}
        />
      </FilterPanel>
      <QueryResult query={chaptersQuery} skeleton={<PendingResults pageSize={pageSize} />}>
        {(chapters) => <ChapterResults chapters={chapters} pageSize={pageSize} />}
      </QueryResult>
    </div>
  )
}

/** A skeleton at first, and the bundled chapters once the read has taken SLOW_READ_MS. */
function PendingResults({ pageSize }: { pageSize: number }) {
  const { filters } = useDirectoryFilters()
  const [isSlow, setIsSlow] = useState(false)
  useEffect(() => {
    const timeoutId = window.setTimeout(() => setIsSlow(true), SLOW_READ_MS)
    return () => window.clearTimeout(timeoutId)
  }, [])

  return isSlow ? (
    <SampleChapters filters={filters} maxCount={pageSize} />
  ) : (
    <Skeleton className="h-screen" />
  )
}

function ChapterResults({ chapters, pageSize }: { chapters: Chapter[]; pageSize: number }) {
  const { filters, page, setPage } = useDirectoryFilters()
  const matches = filterChapters(chapters, filters)
  const chapterCount = matches.length
  return (
    <>
      <ResultBar summary={plural(chapterCount, { one: '# chapter', other: '# chapters' })} />
      {chapterCount === 0 && (
        <EmptyState
          icon={SearchX}
          title={t`No chapters found`}
          description={t`Try adjusting your search or filter criteria`}
          action={<StartChapterButton />}
        />
      )}
      <div className={CHAPTER_GRID_CLASSES}>
        {matches.slice((page - 1) * pageSize, page * pageSize).map((chapter) => (
          <ChapterCard key={chapter.slug} chapter={chapter} />
        ))}
      </div>
      <Pagination
        page={page}
        pageSize={pageSize}
        totalCount={chapterCount}
        onPageChange={setPage}
      />
      <DownloadBar>
        <DownloadLink href="/api/chapters.csv" fileName="chapters.csv" label="CSV" />
        <DownloadLink href="/api/chapters" fileName="chapters.json" label="JSON" />
      </DownloadBar>
    </>
  )
}
