import { CalendarX } from 'lucide-react'
import { EmptyState } from '@/components/ui/EmptyState'
import { Panel } from '@/components/ui/Panel'
import { QueryResult } from '@/components/ui/QueryResult'
import { useAudiences } from '@/lib/api/admin/messaging'
import { useSiteDetails } from '@/lib/api/site'
import { BroadcastHistory } from './BroadcastHistory'
import { Composer } from './Composer'

type BroadcastWorkspaceProps = {
  /** null for the newsletter. */
  chapterId: number | null
  chapterEmail?: string | null
  /** Preselects this event's attendees. */
  eventId?: number
}

/** The composer beside the history of what it has sent. */
export function BroadcastWorkspace({ chapterId, chapterEmail, eventId }: BroadcastWorkspaceProps) {
  const audiencesQuery = useAudiences(chapterId, eventId)
  const { data: site } = useSiteDetails()
  const replyAddress = chapterEmail ?? site?.contact_email
  return (
    <div className="grid grid-cols-1 items-start gap-6 lg:grid-cols-[3fr_2fr]">
      <Panel
        title="New message"
        headingLevel="h3"
        description={replyAddress && `Replies go to ${replyAddress}.`}
      >
        <QueryResult query={audiencesQuery}>
          {(audiences) =>
            audiences.length === 0 ? (
              <EmptyState
                icon={CalendarX}
                title="Nobody to write to yet"
                description="Your role can write to an event’s attendees. Create an event first."
              />
            ) : (
              <Composer key={eventId} {...{ chapterId, audiences, eventId }} />
            )
          }
        </QueryResult>
      </Panel>
      <BroadcastHistory chapterId={chapterId} />
    </div>
  )
}
