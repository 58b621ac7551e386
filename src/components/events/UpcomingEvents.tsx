import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { CalendarDays } from 'lucide-react'
import { Suspense } from 'react'
import { Button } from '@/components/ui/Button'
import { createLazyComponent } from '@/components/ui/createLazyComponent'
import { EmptyState } from '@/components/ui/EmptyState'
import { Link } from '@/components/ui/Link'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { Skeleton } from '@/components/ui/Skeleton'
import { useEvents } from '@/lib/api/events'
import { EVENT_GRID_CLASSES, EventCard } from './EventCard'

// Home has no such button, and would otherwise download the dialog library for it.
const CalendarFeedButton = createLazyComponent(() => import('./CalendarFeedButton'))

type UpcomingEventsProps = { chapterSlug?: string; isHiddenWhenEmpty?: boolean }

/** The next three events of one chapter, or of all chapters. */
export function UpcomingEvents({ chapterSlug, isHiddenWhenEmpty }: UpcomingEventsProps) {
  const eventsQuery = useEvents({ chapter: chapterSlug, include_cancelled: false, page_size: 3 })
  if (isHiddenWhenEmpty && eventsQuery.data?.total_count === 0) return null
  const skeleton = <Skeleton className="h-136 md:h-90 lg:h-44" />
  return (
    <Section
      title={t`Upcoming events`}
      actions={
        <>
          <Suspense>{chapterSlug && <CalendarFeedButton chapterSlug={chapterSlug} />}</Suspense>
          <Button asChild variant="secondary" size="small">
            <Link to={chapterSlug ? `/events?chapter=${chapterSlug}` : '/events'}>
              <Trans>All events</Trans>
            </Link>
          </Button>
        </>
      }
    >
      <QueryResult query={eventsQuery} skeleton={skeleton}>
        {({ items }) => {
          // Placeholder data is that of the previously shown chapter.
          if (eventsQuery.isPlaceholderData) return skeleton
          if (items.length === 0) {
            return (
              <EmptyState
                icon={CalendarDays}
                title={t`No events are planned yet`}
                description={t`Join a chapter to hear when it announces one.`}
              />
            )
          }
          return (
            <div className={EVENT_GRID_CLASSES}>
              {items.map((event) => (
                <EventCard key={event.id} event={event} />
              ))}
            </div>
          )
        }}
      </QueryResult>
    </Section>
  )
}
