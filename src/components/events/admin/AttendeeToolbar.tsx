import { Mail, Printer, UserPlus } from 'lucide-react'
import { useState } from 'react'
import { Link } from 'react-router-dom'
import { Button } from '@/components/ui/Button'
import { ExportButtons } from '@/components/ui/ExportButtons'
import { hasRsvps, useExportAttendees, type ManagedEvent } from '@/lib/api/admin/events'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { AddAttendeeDialog } from './AttendeeDialogs'
import { useEventPath } from './useEventPath'

export function AttendeeToolbar({ event }: { event: ManagedEvent }) {
  const { basePath, hasPermission } = useChapterDashboard()
  const exportAttendees = useExportAttendees(useEventPath(event.id))
  const [isAdding, setIsAdding] = useState(false)
  return (
    <>
      {hasPermission('manage_events') && event.status !== 'cancelled' && (
        <Button size="small" onClick={() => setIsAdding(true)}>
          <UserPlus aria-hidden /> Add person
        </Button>
      )}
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
      {isAdding && <AddAttendeeDialog event={event} onClose={() => setIsAdding(false)} />}
    </>
  )
}
