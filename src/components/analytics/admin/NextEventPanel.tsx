import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { Panel } from '@/components/ui/Panel'
import type { ChapterOverview } from '@/lib/api/admin/analytics'
import { formatDateTime, formatNumber } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

export function NextEventPanel({ event }: { event: ChapterOverview['next_event'] }) {
  const { basePath, hasPermission } = useChapterDashboard()
  if (!event) {
    return (
      <Panel title="Next event" headingLevel="h3">
        <p className="text-muted">
          No event is planned.{' '}
          {hasPermission('manage_events') && (
            <Link to={`${basePath}/events`} className="text-link">
              Plan one
            </Link>
          )}
        </p>
      </Panel>
    )
  }
  const confirmedCount = formatNumber(event.confirmed_count)
  return (
    <Panel
      title={event.has_started ? 'Happening now' : 'Next event'}
      headingLevel="h3"
      actions={
        <Button asChild size="small">
          <Link to={`${basePath}/events/${event.id}`}>
            {event.has_started ? 'Check people in' : 'See attendees'}
          </Link>
        </Button>
      }
    >
      <Link to={`/events/${event.id}`} className="font-heading text-xl font-bold hover:underline">
        {event.title}
      </Link>
      <p className="mt-1 text-sm leading-6">{formatDateTime(event.starts_at)}</p>
      <p className="text-sm leading-6 text-muted">{event.location}</p>
      <p className="mt-2 text-sm font-semibold">
        {event.max_attendees === null
          ? `${confirmedCount} confirmed`
          : `${confirmedCount} of ${formatNumber(event.max_attendees)} seats taken`}
        {event.waitlisted_count > 0 && ` · ${formatNumber(event.waitlisted_count)} waiting`}
      </p>
    </Panel>
  )
}
