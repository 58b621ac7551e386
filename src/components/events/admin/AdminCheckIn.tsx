import { Pencil } from 'lucide-react'
import { useState } from 'react'
import { CheckInScreen } from '@/components/events/checkIn/CheckInScreen'
import { Button } from '@/components/ui/Button'
import { buildAdminCheckInApi } from '@/lib/api/admin/attendees'
import type { ManagedEvent } from '@/lib/api/admin/events'
import { useCurrentUser } from '@/lib/auth/useAuth'
import { buildDraftKey } from '@/lib/drafts'
import { browserStorage } from '@/lib/storage'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { RenameAttendeeDialog } from './AttendeeDialogs'
import { useEventPath } from './useEventPath'

export function AdminCheckIn({ event }: { event: ManagedEvent }) {
  const canRename = useChapterDashboard().hasPermission('manage_events')
  const [attendeeToRename, setAttendeeToRename] = useState<{ id: number; name: string }>()
  // Signing out deletes the account's drafts.
  const draftKey = buildDraftKey(useCurrentUser().id, `check-ins:${event.id}`)
  return (
    <>
      <CheckInScreen
        label="Check-in list"
        checkInApi={buildAdminCheckInApi(useEventPath(event.id))}
        store={{ storage: browserStorage, key: draftKey }}
        renderActions={({ rsvp_id, name }) =>
          canRename &&
          rsvp_id && (
            <Button
              variant="quiet"
              size="icon"
              aria-label={`Correct the name ${name}`}
              onClick={() => setAttendeeToRename({ id: rsvp_id, name })}
            >
              <Pencil aria-hidden />
            </Button>
          )
        }
      />
      {attendeeToRename && (
        <RenameAttendeeDialog
          event={event}
          attendee={attendeeToRename}
          onClose={() => setAttendeeToRename(undefined)}
        />
      )}
    </>
  )
}
