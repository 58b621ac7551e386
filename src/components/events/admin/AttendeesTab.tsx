import { useParams } from 'react-router-dom'
import { BackLink } from '@/components/ui/BackLink'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { useManagedEvent } from '@/lib/api/admin/events'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { useUrlFilters } from '@/lib/useUrlFilters'
import { AdminCheckIn } from './AdminCheckIn'
import { describeEvent } from './describeEvent'
import { EventOverview } from './EventOverview'
import { RsvpRequests } from './RsvpRequests'
import { SignInSheet } from './SignInSheet'
import { UnreachedAttendees } from './UnreachedAttendees'
import { useEventPath } from './useEventPath'

const VIEWS = {
  sheet: SignInSheet,
  'check-in': AdminCheckIn,
  requests: RsvpRequests,
  unreached: UnreachedAttendees,
}

export default function AttendeesTab() {
  const { basePath } = useChapterDashboard()
  const eventId = Number(useParams().eventId)
  const eventQuery = useManagedEvent(useEventPath(eventId))
  const { filters } = useUrlFilters(
    { view: '' as keyof typeof VIEWS | '' },
    { view: Object.keys(VIEWS) },
  )
  const View = filters.view && VIEWS[filters.view]
  return (
    <>
      <BackLink
        to={View ? `${basePath}/events/${eventId}` : `${basePath}/events`}
        label={View ? 'Attendees' : 'All events'}
      />
      <QueryResult query={eventQuery}>
        {(event) =>
          View ? (
            <Section title={event.title} description={describeEvent(event)}>
              <View key={event.id} event={event} />
            </Section>
          ) : (
            <EventOverview key={event.id} event={event} />
          )
        }
      </QueryResult>
    </>
  )
}
