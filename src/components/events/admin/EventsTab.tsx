import { i18n } from '@lingui/core'
import { CalendarDays, Plus } from 'lucide-react'
import { useState } from 'react'
import { RECURRENCE_LABELS } from '@/components/events/eventText'
import { PERIODS, PeriodFilter, type Period } from '@/components/events/PeriodFilter'
import { Button } from '@/components/ui/Button'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter } from '@/components/ui/filters'
import { Link } from '@/components/ui/Link'
import { PagedList } from '@/components/ui/PagedList'
import { Section } from '@/components/ui/Section'
import { StatusBadge } from '@/components/ui/StatusBadge'
import { getAttendedCount, useManagedEvents, type ManagedEvent } from '@/lib/api/admin/events'
import { formatDateTime, formatNumber } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { useListFilters } from '@/lib/useListFilters'
import { useUrlFilters } from '@/lib/useUrlFilters'
import { EventActions } from './EventActions'
import { CreateEventDialog } from './EventFormDialogs'

export default function EventsTab() {
  const { chapter, basePath, hasPermission } = useChapterDashboard()
  const { filters, setFilters, page, listState } = useListFilters({ search: '' })
  // Separate from filters, so that clearing the search keeps the period.
  const periodState = useUrlFilters({ period: 'upcoming' as Period }, { period: PERIODS })
  const { period } = periodState.filters
  const eventsQuery = useManagedEvents(chapter.id, { ...filters, period, page })
  const [isCreating, setIsCreating] = useState(false)
  const canManage = hasPermission('manage_events')
  return (
    <Section
      title="Events"
      description="Open an event to see its attendees and mark attendance."
      actions={
        canManage && (
          <Button onClick={() => setIsCreating(true)}>
            <Plus aria-hidden /> Create event
          </Button>
        )
      }
    >
      <FilterPanel>
        <SearchFilter
          label="Search events"
          placeholder="Title or place"
          value={filters.search}
          onChange={(search) => setFilters({ search })}
        />
        <PeriodFilter value={period} onChange={(period) => periodState.setFilters({ period })} />
      </FilterPanel>
      <PagedList
        query={eventsQuery}
        state={listState}
        noun={`${period} event`}
        emptyState={
          <EmptyState
            icon={CalendarDays}
            title={`No ${period} events`}
            description="An event appears under Upcoming once it is created, and under Past once it ends."
          />
        }
      >
        {(events) => (
          <DataTable
            caption="Events"
            columns={buildColumns(basePath)}
            rows={events}
            getRowKey={({ id }) => id}
            renderActions={(event) => <EventActions event={event} />}
          />
        )}
      </PagedList>
      {isCreating && <CreateEventDialog onClose={() => setIsCreating(false)} />}
    </Section>
  )
}

function buildColumns(basePath: string): Column<ManagedEvent>[] {
  return [
    {
      header: 'Event',
      renderCell: (event) => (
        <>
          <Link to={`${basePath}/events/${event.id}`} className="text-link font-semibold">
            {event.title}
          </Link>
          {event.recurrence && (
            <span className="block text-xs font-normal text-muted">
              {i18n._(RECURRENCE_LABELS[event.recurrence])}
            </span>
          )}
        </>
      ),
    },
    {
      header: 'Starts (IST)',
      isDate: true,
      renderCell: (event) => formatDateTime(event.starts_at),
    },
    {
      header: 'Location',
      renderCell: (event) => <span className="wrap-anywhere">{event.location}</span>,
    },
    { header: 'Status', renderCell: (event) => <StatusBadge status={event.status} /> },
    { header: 'Attendees', isNumeric: true, renderCell: (event) => <RsvpCounts event={event} /> },
  ]
}

function RsvpCounts({ event }: { event: ManagedEvent }) {
  const attendedCount = getAttendedCount(event)
  const details = [
    event.waitlisted_count > 0 && `${formatNumber(event.waitlisted_count)} waiting`,
    event.pending_count > 0 && `${formatNumber(event.pending_count)} to confirm`,
    attendedCount > 0 && `${formatNumber(attendedCount)} attended`,
  ]
  return (
    <>
      {formatNumber(event.attendees)}
      {event.max_attendees && ` of ${formatNumber(event.max_attendees)}`}
      <span className="block text-xs text-muted">{details.filter(Boolean).join(', ')}</span>
    </>
  )
}
