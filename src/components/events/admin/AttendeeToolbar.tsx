import { DoorOpen, Mail, Printer, UserPlus } from 'lucide-react'
import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { ExportButtons } from '@/components/ui/ExportButtons'
import { Link } from '@/components/ui/Link'
import { useExportAttendees } from '@/lib/api/admin/attendees'
import { hasRsvps, type ManagedEvent } from '@/lib/api/admin/events'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { AddAttendeeDialog } from './AttendeeDialogs'
import { useEventPath } from './useEventPath'

export function AttendeeToolbar({ event }: { event: ManagedEvent }) {
  const { hasPermission } = useChapterDashboard()
  const [isAdding, setIsAdding] = useState(false)
  return (
    <>
      {event.is_attendance_open && (
        <Button asChild size="small">
          <Link to="?view=check-in">
            <DoorOpen aria-hidden /> Check in
          </Link>
        </Button>
      )}
      {hasPermission('manage_events') && !['cancelled', 'draft'].includes(event.status) && (
        <Button variant="secondary" size="small" onClick={() => setIsAdding(true)}>
          <UserPlus aria-hidden /> Add person
        </Button>
      )}
      {isAdding && <AddAttendeeDialog event={event} onClose={() => setIsAdding(false)} />}
    </>
  )
}

/** Below the list, so that a phone's first screen shows people. */
export function AttendeeExports({ event }: { event: ManagedEvent }) {
  const { basePath, hasPermission } = useChapterDashboard()
  const exportAttendees = useExportAttendees(useEventPath(event.id))
  return (
    <div className="flex flex-wrap gap-2 print:hidden">
      {hasRsvps(event) && hasPermission('manage_events', 'send_notifications') && (
        <Button asChild variant="secondary" size="small">
          <Link to={`${basePath}/messages?event=${event.id}`}>
            <Mail aria-hidden /> Message attendees
          </Link>
        </Button>
      )}
      <Button asChild variant="secondary" size="small">
        <Link to="?view=sheet">
          <Printer aria-hidden /> Sign-in sheet
        </Link>
      </Button>
      {hasRsvps(event) && <ExportButtons mutation={exportAttendees} />}
    </div>
  )
}
