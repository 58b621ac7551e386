import { MailCheck } from 'lucide-react'
import { useEffect } from 'react'
import { UnreachedList } from '@/components/layout/UnreachedList'
import { Dialog } from '@/components/ui/Dialog'
import { EmptyState } from '@/components/ui/EmptyState'
import { QueryResult } from '@/components/ui/QueryResult'
import { useUnreachedNotices } from '@/lib/api/admin/attendees'
import type { ManagedEvent, SeriesScope } from '@/lib/api/admin/events'
import type { Schemas } from '@/types/schemas'
import type { EventDialogProps } from './EventFormDialogs'
import { useEventPath } from './useEventPath'

export function UnreachedAttendees({ event }: { event: ManagedEvent }) {
  return (
    <QueryResult query={useUnreachedNotices(useEventPath(event.id), 'one')}>
      {(notices) =>
        notices.length > 0 ? (
          <NoticeLists notices={notices} />
        ) : (
          <EmptyState
            icon={MailCheck}
            title="Nobody to tell"
            description="When a change, a new seat or a cancellation cannot reach someone by e-mail, they appear here."
          />
        )
      }
    </QueryResult>
  )
}

/** Follows a change or a cancellation, and shows nothing if mail reaches everyone. */
export function UnreachedDialog({
  event,
  scope,
  onClose,
}: EventDialogProps & { scope: SeriesScope }) {
  const { data: notices, isFetching } = useUnreachedNotices(useEventPath(event.id), scope)
  const isEmpty = notices?.length === 0 && !isFetching
  useEffect(() => {
    if (isEmpty) onClose()
  }, [isEmpty, onClose])
  if (!notices?.length) return null
  return (
    <Dialog
      title="Tell these people yourself"
      description="E-mail cannot reach them. This list stays with the event’s attendees."
      onClose={onClose}
    >
      <NoticeLists notices={notices} />
    </Dialog>
  )
}

function NoticeLists({ notices }: { notices: Schemas['UnreachedNotice'][] }) {
  return notices.map(({ event_id, title, text, people }) => (
    <div key={`${event_id}:${text}`} className="flex max-w-3xl flex-col gap-2">
      <h3 className="text-base">{title}</h3>
      {/* Another change has another text, so its list starts without ticks. */}
      <UnreachedList people={people} text={text} noticeKey={`event-${event_id}:${text}`} />
    </div>
  ))
}
