import { CalendarSearch } from 'lucide-react'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Button } from '@/components/ui/Button'
import { DownloadBar } from '@/components/ui/DownloadBar'
import { DownloadLink } from '@/components/ui/DownloadLink'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { Link } from '@/components/ui/Link'
import { Pagination } from '@/components/ui/Pagination'
import { QueryResult } from '@/components/ui/QueryResult'
import { ResultBar } from '@/components/ui/ResultBar'
import { Skeleton } from '@/components/ui/Skeleton'
import { useChapterOptions } from '@/lib/api/chapters'
import { useEvents } from '@/lib/api/events'
import { formatCount } from '@/lib/format'
import { copyLink } from '@/lib/sharing'
import { useUrlFilters } from '@/lib/useUrlFilters'
import CalendarFeedButton from './CalendarFeedButton'
import { EVENT_GRID_CLASSES, EventCard } from './EventCard'
import { PERIODS, PeriodFilter, type Period } from './PeriodFilter'

const PAGE_SIZE = 12
const DEFAULT_FILTERS = { search: '', chapter: '', period: 'upcoming' as Period }

export default function EventsPage() {
  const { filters, setFilters, page, setPage } = useUrlFilters(DEFAULT_FILTERS, { period: PERIODS })
  const eventsQuery = useEvents({ ...filters, page, page_size: PAGE_SIZE })
  const chapterOptions = useChapterOptions()
  const downloadParams = new URLSearchParams(Object.entries(filters).filter(([, value]) => value))
  const isFiltered = Boolean(filters.search || filters.chapter)
  return (
    <>
      <PageHeader
        label="Take part"
        title="Events"
        description="Meetings, clinics and walks run by our chapters. You need no account to RSVP."
      />
      <PageBody className="gap-4">
        <FilterPanel>
          <SearchFilter
            label="Search events"
            placeholder="Title, place or city"
            value={filters.search}
            onChange={(search) => setFilters({ search })}
          />
          <SelectFilter
            label="Chapter"
            emptyLabel="All chapters"
            options={chapterOptions}
            value={filters.chapter}
            onChange={(chapter) => setFilters({ chapter })}
          />
          <PeriodFilter value={filters.period} onChange={(period) => setFilters({ period })} />
        </FilterPanel>
        <h2 className="sr-only">Results</h2>
        <QueryResult query={eventsQuery} skeleton={<Skeleton className="h-screen" />}>
          {({ items, total_count }) => (
            <div className="flex min-h-[70svh] flex-col gap-4">
              <ResultBar summary={formatCount(total_count, 'event')}>
                {chapterOptions.some(({ value }) => value === filters.chapter) && (
                  <>
                    <CalendarFeedButton chapterSlug={filters.chapter} />
                    <Button
                      variant="secondary"
                      size="small"
                      onClick={() => copyLink(`/api/chapters/${filters.chapter}/calendar.ics`)}
                    >
                      Copy calendar address
                    </Button>
                  </>
                )}
              </ResultBar>
              {total_count === 0 ? (
                <EmptyState
                  icon={CalendarSearch}
                  title={`No ${filters.period} events found`}
                  description={
                    isFiltered
                      ? 'Try another search, or look in all chapters.'
                      : 'Join a chapter to hear when it announces one.'
                  }
                  action={
                    isFiltered ? (
                      <Button
                        variant="secondary"
                        onClick={() => setFilters({ search: '', chapter: '' })}
                      >
                        Clear filters
                      </Button>
                    ) : (
                      <Button asChild variant="secondary">
                        <Link to="/chapters">Find your chapter</Link>
                      </Button>
                    )
                  }
                />
              ) : (
                <div className={EVENT_GRID_CLASSES}>
                  {items.map((event) => (
                    <EventCard key={event.id} event={event} />
                  ))}
                </div>
              )}
              <Pagination
                isPlaceholder={eventsQuery.isPlaceholderData}
                page={page}
                pageSize={PAGE_SIZE}
                totalCount={total_count}
                onPageChange={setPage}
              />
              <DownloadBar>
                <DownloadLink
                  href={`/api/events.csv?${downloadParams}`}
                  fileName="events.csv"
                  label="CSV"
                />
              </DownloadBar>
            </div>
          )}
        </QueryResult>
      </PageBody>
    </>
  )
}
