import { Trans } from '@lingui/react/macro'
import { MessageCircle } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { Panel } from '@/components/ui/Panel'
import { QueryResult } from '@/components/ui/QueryResult'
import { RichText } from '@/components/ui/RichText'
import { Skeleton } from '@/components/ui/Skeleton'
import { useEvents } from '@/lib/api/events'
import type { Membership } from '@/lib/api/members'
import { formatDateTime } from '@/lib/format'

/** The chapter's next meeting and, for an active member, its group and welcome text. */
export function WelcomePanel({ membership }: { membership: Membership }) {
  const { chapter_slug: slug, group_url: groupUrl, welcome_html: welcomeHtml } = membership
  const eventsQuery = useEvents({ chapter: slug, include_cancelled: false, page_size: 1 })
  return (
    <Panel title={membership.chapter_name}>
      <div className="flex flex-col gap-4">
        <div>
          <h3 className="caption mb-1 text-muted">
            <Trans>Next meeting</Trans>
          </h3>
          <QueryResult query={eventsQuery} skeleton={<Skeleton className="h-18" />}>
            {({ items: [event] }) =>
              event ? (
                <>
                  <Link to={`/events/${event.id}`} className="text-link text-lg">
                    {event.title}
                  </Link>
                  <p className="font-medium">{formatDateTime(event.starts_at)}</p>
                  <p className="text-muted">{event.location}</p>
                </>
              ) : (
                <p>
                  <Trans>No meeting is planned yet.</Trans>
                </p>
              )
            }
          </QueryResult>
        </div>
        {groupUrl && (
          <Button asChild className="self-start">
            <a href={groupUrl} target="_blank" rel="noreferrer">
              <MessageCircle aria-hidden /> <Trans>Open the chapter’s group</Trans>
            </a>
          </Button>
        )}
        {welcomeHtml && <RichText html={welcomeHtml} />}
      </div>
    </Panel>
  )
}
