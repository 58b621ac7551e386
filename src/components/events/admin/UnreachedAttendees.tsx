import { MailCheck } from 'lucide-react'
import { useEffect, useState } from 'react'
import { UnreachedList } from '@/components/layout/UnreachedList'
import { Dialog } from '@/components/ui/Dialog'
import { EmptyState } from '@/components/ui/EmptyState'
import { LanguageSelect } from '@/components/ui/LanguageChoice'
import { QueryResult } from '@/components/ui/QueryResult'
import type { Language } from '@/data/languages'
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
  return notices.map((notice) => (
    <NoticeList key={`${notice.event_id}:${notice.text}`} notice={notice} />
  ))
}

function NoticeList({ notice }: { notice: Schemas['UnreachedNotice'] }) {
  const [language, setLanguage] = useState(notice.language as Language)
  return (
    <div className="flex max-w-3xl flex-col gap-2">
      <h3 className="text-base">{notice.title}</h3>
      <LanguageSelect
        label="Language of the WhatsApp text"
        value={language}
        onChange={setLanguage}
      />
      <UnreachedList
        people={notice.people}
        text={notice.texts_by_language[language] ?? notice.text}
        // Another change has another text, so its list starts without ticks.
        noticeKey={`event-${notice.event_id}:${notice.text}`}
      />
    </div>
  )
}
