import { CalendarDays, Plus } from 'lucide-react'
import { useState } from 'react'
import { Link } from 'react-router-dom'
import { PERIODS, PeriodFilter, type Period } from '@/components/events/PeriodFilter'
import { Button } from '@/components/ui/Button'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter } from '@/components/ui/filters'
import { Pagination } from '@/components/ui/Pagination'
import { QueryResult } from '@/components/ui/QueryResult'
import { ResultBar } from '@/components/ui/ResultBar'
import { Section } from '@/components/ui/Section'
import { StatusBadge } from '@/components/ui/StatusBadge'
import { useManagedEvents, type ManagedEvent } from '@/lib/api/eventManagement'
import { formatCount, formatDateTime, formatNumber } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { useUrlFilters } from '@/lib/useUrlFilters'
import { EventActions } from './EventActions'
import { CreateEventDialog } from './EventFormDialogs'

const DEFAULT_FILTERS = { search: '', period: 'upcoming' as Period }

export default function EventsTab() {
  const { chapter, basePath, hasPermission } = useChapterDashboard()
  const { filters, setFilters, page, setPage } = useUrlFilters(DEFAULT_FILTERS, { period: PERIODS })
  const eventsQuery = useManagedEvents(chapter.id, { ...filters, page })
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
        <PeriodFilter value={filters.period} onChange={(period) => setFilters({ period })} />
      </FilterPanel>
      <QueryResult query={eventsQuery}>
        {({ items, total_count }) => (
          <>
            <ResultBar summary={formatCount(total_count, `${filters.period} event`)} />
            {items.length === 0 ? (
              <EmptyState
                icon={CalendarDays}
                title={`No ${filters.period} events found`}
                description={
                  filters.search
                    ? 'Try another title or place.'
                    : 'An event appears under Upcoming once it is created, and under Past once it ends.'
                }
              />
            ) : (
              <DataTable
                caption="Events"
                columns={buildColumns(basePath)}
                rows={items}
                getRowKey={(event) => event.id}
                renderActions={(event) => <EventActions event={event} />}
              />
            )}
            <Pagination page={page} totalCount={total_count} onPageChange={setPage} />
          </>
        )}
      </QueryResult>
      {isCreating && <CreateEventDialog onClose={() => setIsCreating(false)} />}
    </Section>
  )
}

function buildColumns(basePath: string): Column<ManagedEvent>[] {
  return [
    {
      header: 'Event',
      renderCell: (event) => (
        <Link to={`${basePath}/events/${event.id}`} className="text-link font-semibold">
          {event.title}
        </Link>
      ),
    },
    { header: 'Starts (IST)', renderCell: (event) => formatDateTime(event.starts_at) },
    {
      header: 'Location',
      renderCell: (event) => <span className="wrap-anywhere">{event.location}</span>,
    },
    { header: 'Status', renderCell: (event) => <StatusBadge status={event.status} /> },
    { header: 'Attendees', isNumeric: true, renderCell: (event) => <RsvpCounts event={event} /> },
  ]
}

function RsvpCounts({ event }: { event: ManagedEvent }) {
  const details = [
    event.waitlisted_count > 0 && `${formatNumber(event.waitlisted_count)} waiting`,
    event.attended_count > 0 && `${formatNumber(event.attended_count)} attended`,
  ]
  return (
    <>
      {formatNumber(event.attendees)}
      {event.max_attendees && ` of ${formatNumber(event.max_attendees)}`}
      <span className="block text-xs text-muted">{details.filter(Boolean).join(', ')}</span>
    </>
  )
}
