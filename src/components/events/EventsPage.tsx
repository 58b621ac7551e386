import { plural, t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { CalendarSearch } from 'lucide-react'
import { Suspense } from 'react'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Button } from '@/components/ui/Button'
import { createLazyComponent } from '@/components/ui/createLazyComponent'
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
import { useUrlFilters } from '@/lib/useUrlFilters'
import { EVENT_GRID_CLASSES, EventCard } from './EventCard'
import { PERIODS, PeriodFilter, type Period } from './PeriodFilter'

const CalendarFeedButton = createLazyComponent(() => import('./CalendarFeedButton'))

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
        label={t`Take part`}
        title={t`Events`}
        description={t`Meetings, clinics and walks run by our chapters. You need no account to RSVP.`}
      />
      <PageBody className="gap-4">
        <FilterPanel>
          <SearchFilter
            label={t`Search events`}
            placeholder={t`Title, place or city`}
            value={filters.search}
            onChange={(search) => setFilters({ search })}
          />
          <SelectFilter
            label={t`Chapter`}
            emptyLabel={t`All chapters`}
            options={chapterOptions}
            value={filters.chapter}
            onChange={(chapter) => setFilters({ chapter })}
          />
          <PeriodFilter value={filters.period} onChange={(period) => setFilters({ period })} />
        </FilterPanel>
        <h2 className="sr-only">
          <Trans>Results</Trans>
        </h2>
        <QueryResult query={eventsQuery} skeleton={<Skeleton className="h-screen" />}>
          {({ items, total_count: count }) => (
            <div className="flex min-h-[70svh] flex-col gap-4">
              <ResultBar summary={plural(count, { one: '# event', other: '# events' })}>
                {chapterOptions.some(({ value }) => value === filters.chapter) && (
                  <Suspense>
                    <CalendarFeedButton chapterSlug={filters.chapter} />
                  </Suspense>
                )}
              </ResultBar>
              {count === 0 ? (
                <EmptyState
                  icon={CalendarSearch}
                  title={
                    filters.period === 'past'
                      ? t`No past events found`
                      : t`No upcoming events found`
                  }
                  description={
                    isFiltered
                      ? t`Try another search, or look in all chapters.`
                      : t`Join a chapter to hear when it announces one.`
                  }
                  action={
                    isFiltered ? (
                      <Button
                        variant="secondary"
                        onClick={() => setFilters({ search: '', chapter: '' })}
                      >
                        <Trans>Clear filters</Trans>
                      </Button>
                    ) : (
                      <Button asChild variant="secondary">
                        <Link to="/chapters">
                          <Trans>Find your chapter</Trans>
                        </Link>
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
                totalCount={count}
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
