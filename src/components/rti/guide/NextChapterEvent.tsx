import { t } from '@lingui/core/macro'
import { EventCard } from '@/components/events/EventCard'
import { FilterPanel, SelectFilter } from '@/components/ui/filters'
import { Link } from '@/components/ui/Link'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { Skeleton } from '@/components/ui/Skeleton'
import { useChapterOptions } from '@/lib/api/chapters'
import { useEvents } from '@/lib/api/events'
import { useUrlFilters } from '@/lib/useUrlFilters'

export function NextChapterEvent() {
  const { filters, setFilters } = useUrlFilters({ chapter: '' })
  const { chapter } = filters
  const eventsQuery = useEvents({ chapter, include_cancelled: false, page_size: 1 })
  const skeleton = <Skeleton className="h-44" />
  return (
    <Section
      title={t`Get help in person`}
      description={t`Bring your draft to the next event of the chapter nearest to you.`}
    >
      <div className="grid grid-cols-1 items-start gap-4 md:grid-cols-2">
        <FilterPanel>
          <SelectFilter
            label={t`Your nearest chapter`}
            emptyLabel={t`Any chapter`}
            options={useChapterOptions()}
            value={chapter}
            onChange={(chapter) => setFilters({ chapter })}
          />
        </FilterPanel>
        <QueryResult query={eventsQuery} skeleton={skeleton}>
          {({ items: [event] }) => {
            if (eventsQuery.isPlaceholderData) return skeleton
            if (event) return <EventCard event={event} />
            return (
              <div className="border p-5">
                <p className="mb-2 text-muted">{t`No event is planned yet.`}</p>
                <Link to={chapter ? `/chapters/${chapter}` : '/chapters'} className="text-link">
                  {chapter ? t`Contact this chapter` : t`Find your chapter`}
                </Link>
              </div>
            )
          }}
        </QueryResult>
      </div>
    </Section>
  )
}
