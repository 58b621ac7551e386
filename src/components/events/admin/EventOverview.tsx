import { Armchair, ChevronDown, Hourglass, UserCheck, Users } from 'lucide-react'
import { ClosedEventNotice } from '@/components/events/ClosedEventNotice'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { Section } from '@/components/ui/Section'
import { StatRow } from '@/components/ui/StatRow'
import { useUnreachedNotices } from '@/lib/api/admin/attendees'
import { getAttendedCount, type ManagedEvent } from '@/lib/api/admin/events'
import { formatNumber } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { AttendeeList } from './AttendeeList'
import { describeEvent } from './describeEvent'
import { EventActions } from './EventActions'
import { useEventPath } from './useEventPath'

export function EventOverview({ event }: { event: ManagedEvent }) {
  const canManage = useChapterDashboard().hasPermission('manage_events')
  const stats = [
    { label: 'Confirmed', value: event.attendees, icon: Users },
    { label: 'Seats left', value: event.seats_left ?? 'No limit', icon: Armchair },
    { label: 'Waiting', value: event.waitlisted_count, icon: Hourglass },
    {
      label: 'Attended',
      value: getAttendedCount(event),
      icon: UserCheck,
    },
  ]
  return (
    <Section
      title={event.title}
      description={describeEvent(event)}
      actions={
        <>
          <EventActions
            event={event}
            trigger={
              <Button variant="secondary" size="small">
                Manage <ChevronDown aria-hidden />
              </Button>
            }
          />
          {canManage && <TaskLinks event={event} />}
        </>
      }
    >
      {['cancelled', 'draft'].includes(event.status) && <ClosedEventNotice event={event} />}
      <div className="max-sm:hidden">
        <StatRow stats={stats} />
      </div>
      <AttendeeList event={event} />
      <div className="sm:hidden">
        <StatRow stats={stats} />
      </div>
    </Section>
  )
}

function TaskLinks({ event }: { event: ManagedEvent }) {
  const { data: notices = [] } = useUnreachedNotices(useEventPath(event.id), 'one')
  const unreachedCount = notices.flatMap(({ people }) => people).length
  return (
    <>
      {event.pending_count > 0 && event.status !== 'cancelled' && (
        <Button asChild variant="accent" size="small">
          <Link to="?view=requests">Answer requests ({formatNumber(event.pending_count)})</Link>
        </Button>
      )}
      {unreachedCount > 0 && event.status !== 'completed' && (
        <Button asChild variant="secondary" size="small">
          <Link to="?view=unreached">Not reached ({formatNumber(unreachedCount)})</Link>
        </Button>
      )}
    </>
  )
}
