import { Armchair, ChevronDown, Hourglass, UserCheck, Users } from 'lucide-react'
import { useParams } from 'react-router-dom'
import { ClosedEventNotice } from '@/components/events/ClosedEventNotice'
import { formatTimeRange } from '@/components/events/eventText'
import { BackLink } from '@/components/ui/BackLink'
import { Button } from '@/components/ui/Button'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { StatRow } from '@/components/ui/StatRow'
import { useManagedEvent, type ManagedEvent } from '@/lib/api/admin/events'
import { formatDate } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { useUrlFilters } from '@/lib/useUrlFilters'
import { AttendeeList } from './AttendeeList'
import { EventActions } from './EventActions'
import { SignInSheet } from './SignInSheet'
import { useEventPath } from './useEventPath'

export default function AttendeesTab() {
  const { basePath } = useChapterDashboard()
  const eventId = Number(useParams().eventId)
  const eventQuery = useManagedEvent(useEventPath(eventId))
  const isSheetShown = useUrlFilters({ view: '' }).filters.view === 'sheet'
  return (
    <>
      <BackLink
        to={isSheetShown ? `${basePath}/events/${eventId}` : `${basePath}/events`}
        label={isSheetShown ? 'Attendees' : 'All events'}
      />
      <QueryResult query={eventQuery}>
        {(event) =>
          isSheetShown ? (
            <Section title={event.title} description={describeEvent(event)}>
              <SignInSheet eventId={event.id} />
            </Section>
          ) : (
            <EventOverview key={event.id} event={event} />
          )
        }
      </QueryResult>
    </>
  )
}

function describeEvent(event: ManagedEvent): string {
  const text = `${formatDate(event.starts_at)}, ${formatTimeRange(event)} · ${event.location}`
  return event.organizer_name ? `${text} · Organiser: ${event.organizer_name}` : text
}

function EventOverview({ event }: { event: ManagedEvent }) {
  return (
    <Section
      title={event.title}
      description={describeEvent(event)}
      actions={
        <EventActions
          event={event}
          trigger={
            <Button variant="secondary">
              Manage <ChevronDown aria-hidden />
            </Button>
          }
        />
      }
    >
      {event.status === 'cancelled' && <ClosedEventNotice event={event} />}
      <StatRow
        stats={[
          { label: 'Confirmed', value: event.attendees, icon: Users },
          { label: 'Seats left', value: event.seats_left ?? 'No limit', icon: Armchair },
          { label: 'Waiting', value: event.waitlisted_count, icon: Hourglass },
          { label: 'Attended', value: event.attended_count, icon: UserCheck },
        ]}
      />
      <AttendeeList event={event} />
    </Section>
  )
}
