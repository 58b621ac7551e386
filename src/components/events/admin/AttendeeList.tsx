import { Pencil, UserMinus, Users } from 'lucide-react'
import { useState } from 'react'
import { AttendanceRow } from '@/components/events/AttendanceRow'
import { ActionMenu } from '@/components/ui/ActionMenu'
import { Badge } from '@/components/ui/Badge'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { PagedList } from '@/components/ui/PagedList'
import { useAttendees, useSetAttendance, type Attendee } from '@/lib/api/admin/attendees'
import type { ManagedEvent } from '@/lib/api/admin/events'
import { formatPhoneNumber } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { useListFilters } from '@/lib/useListFilters'
import { RemoveAttendeeDialog, RenameAttendeeDialog } from './AttendeeDialogs'
import { AttendeeExports, AttendeeToolbar } from './AttendeeToolbar'
import { useEventPath } from './useEventPath'

const PAGE_SIZE = 50
const STATUS_OPTIONS = [
  { value: 'confirmed', label: 'Confirmed' },
  { value: 'waitlisted', label: 'Waiting list' },
  { value: 'pending', label: 'Not confirmed' },
]
type StatusFilter = '' | 'confirmed' | 'waitlisted' | 'pending'

export function AttendeeList({ event }: { event: ManagedEvent }) {
  const { filters, setFilters, page, listState } = useListFilters(
    { search: '', status: '' as StatusFilter },
    { status: STATUS_OPTIONS.map(({ value }) => value) },
  )
  const query = { ...filters, page, page_size: PAGE_SIZE }
  const attendeesQuery = useAttendees(useEventPath(event.id), query)
  return (
    <>
      <FilterPanel>
        <SearchFilter
          label="Search attendees"
          placeholder="Name, e-mail or phone"
          value={filters.search}
          onChange={(search) => setFilters({ search })}
        />
        <SelectFilter
          label="Status"
          emptyLabel="All"
          options={STATUS_OPTIONS}
          value={filters.status}
          onChange={(status) => setFilters({ status: status as StatusFilter })}
        />
      </FilterPanel>
      <PagedList
        query={attendeesQuery}
        state={listState}
        noun="person"
        pluralNoun="people"
        pageSize={PAGE_SIZE}
        actions={<AttendeeToolbar event={event} />}
        emptyState={
          <EmptyState icon={Users} title="Nobody to show" description={describeEmptyList(event)} />
        }
      >
        {(attendees) => <AttendeeChecklist event={event} attendees={attendees} />}
      </PagedList>
      <AttendeeExports event={event} />
    </>
  )
}

function describeEmptyList(event: ManagedEvent): string {
  if (event.status === 'draft') return 'A draft takes no RSVPs. Choose Publish in the Manage menu.'
  if (event.attendees > 0) return 'The names have been erased. The counts above are kept.'
  if (event.status !== 'upcoming') return 'This event has no RSVPs.'
  return 'People appear here once they confirm their RSVP. Share the event’s link to invite them.'
}

function describeChecklist(event: ManagedEvent): string {
  if (event.status === 'cancelled') return 'People who had an RSVP'
  return event.is_attendance_open ? 'Tick who attended' : 'Tick who attends on the day of the event'
}

function AttendeeChecklist({ event, attendees }: { event: ManagedEvent; attendees: Attendee[] }) {
  const canManage = useChapterDashboard().hasPermission('manage_events')
  const attendance = useSetAttendance(useEventPath(event.id))
  const [attendeeToRemove, setAttendeeToRemove] = useState<Attendee>()
  const [attendeeToRename, setAttendeeToRename] = useState<Attendee>()
  return (
    <div className="border">
      <p className="caption border-b bg-panel px-3 py-1.5 text-muted sm:px-4 sm:py-3">
        {describeChecklist(event)}
      </p>
      <ul aria-label="Attendees" className="divide-y">
        {attendees.map((attendee) => (
          <AttendanceRow
            key={attendee.id}
            name={attendee.name}
            badge={<AttendeeBadge attendee={attendee} />}
            detail={
              attendee.email ?? (attendee.phone ? formatPhoneNumber(attendee.phone) : 'No e-mail')
            }
            hasAttended={attendee.has_attended}
            isDisabled={
              event.status === 'cancelled' || !(event.is_attendance_open || attendee.has_attended)
            }
            onChange={(has_attended) =>
              attendance.mutateAsync({ rsvp_id: attendee.id, has_attended })
            }
          >
            {canManage && (
              <span className="print:hidden">
                <ActionMenu
                  label={`Actions for ${attendee.name}`}
                  actions={[
                    {
                      label: 'Correct name',
                      icon: Pencil,
                      onSelect: () => setAttendeeToRename(attendee),
                    },
                    {
                      label: 'Remove',
                      icon: UserMinus,
                      isDestructive: true,
                      onSelect: () => setAttendeeToRemove(attendee),
                    },
                  ]}
                />
              </span>
            )}
          </AttendanceRow>
        ))}
      </ul>
      {attendeeToRename && (
        <RenameAttendeeDialog
          event={event}
          attendee={attendeeToRename}
          onClose={() => setAttendeeToRename(undefined)}
        />
      )}
      {attendeeToRemove && (
        <RemoveAttendeeDialog
          event={event}
          attendee={attendeeToRemove}
          onClose={() => setAttendeeToRemove(undefined)}
        />
      )}
    </div>
  )
}

function AttendeeBadge({ attendee }: { attendee: Attendee }) {
  if (attendee.status === 'pending') return <Badge tone="warning">Not confirmed</Badge>
  return attendee.position && <Badge tone="warning">Waiting: {attendee.position}</Badge>
}
