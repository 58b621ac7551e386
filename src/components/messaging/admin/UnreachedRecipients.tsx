import { useState } from 'react'
import { UnreachedList } from '@/components/layout/UnreachedList'
import { Button } from '@/components/ui/Button'
import { Dialog } from '@/components/ui/Dialog'
import { Notice } from '@/components/ui/Notice'
import { QueryResult } from '@/components/ui/QueryResult'
import { useUnreachedRecipients, type Broadcast } from '@/lib/api/admin/messaging'
import { formatCount } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

/** How many of a chapter's audience the mail missed and, for an admin who may see them, who. */
export function UnreachedRecipients({ broadcast }: { broadcast: Broadcast }) {
  const { hasPermission } = useChapterDashboard()
  const [isOpen, setIsOpen] = useState(false)
  const isToAttendees = broadcast.audience_type === 'attendees'
  if (!isToAttendees && !broadcast.audience_type.startsWith('member')) return null
  if (broadcast.unreached_count + broadcast.refused_count === 0) return null
  const canSeePeople = isToAttendees
    ? hasPermission('manage_events', 'view_attendees')
    : hasPermission('manage_users')
  return (
    <>
      {broadcast.unreached_count > 0 && (
        <p className="text-warning">
          {formatCount(broadcast.unreached_count, 'person has', 'people have')} no working e-mail
          address.
        </p>
      )}
      {canSeePeople && (
        <Button
          variant="secondary"
          size="small"
          className="self-start"
          onClick={() => setIsOpen(true)}
        >
          See who was not reached
        </Button>
      )}
      {isOpen && <UnreachedDialog broadcast={broadcast} onClose={() => setIsOpen(false)} />}
    </>
  )
}

function UnreachedDialog({ broadcast, onClose }: { broadcast: Broadcast; onClose: () => void }) {
  const { chapter } = useChapterDashboard()
  const recipientsQuery = useUnreachedRecipients(chapter.id, broadcast.id)
  return (
    <Dialog title={broadcast.subject} onClose={onClose}>
      <QueryResult query={recipientsQuery}>
        {({ people, text, is_text_truncated: isTextTruncated }) => (
          <>
            {people.length === 0 && <p>Nobody in this group lacks a working address now.</p>}
            {isTextTruncated && (
              <Notice>This message is long, so WhatsApp opens with only its beginning.</Notice>
            )}
            <UnreachedList people={people} text={text} noticeKey={`broadcast-${broadcast.id}`} />
          </>
        )}
      </QueryResult>
    </Dialog>
  )
}
