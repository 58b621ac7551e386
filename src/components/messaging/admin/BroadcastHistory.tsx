import { useState } from 'react'
import { Dialog } from '@/components/ui/Dialog'
import { Pagination } from '@/components/ui/Pagination'
import { Panel } from '@/components/ui/Panel'
import { ProgressBar } from '@/components/ui/ProgressBar'
import { QueryResult } from '@/components/ui/QueryResult'
import { RichText } from '@/components/ui/RichText'
import { BROADCAST_PAGE_SIZE, useBroadcasts, type Broadcast } from '@/lib/api/admin/messaging'
import { formatCount, formatDateTime, formatNumber } from '@/lib/format'
import { useUrlFilters } from '@/lib/useUrlFilters'
import { UnreachedRecipients } from './UnreachedRecipients'

export function BroadcastHistory({ chapterId }: { chapterId: number | null }) {
  const { page, setPage } = useUrlFilters({})
  const broadcastsQuery = useBroadcasts(chapterId, page)
  return (
    <Panel title="Sent" headingLevel="h3">
      <QueryResult query={broadcastsQuery}>
        {({ items, total_count }) => (
          <div className="flex flex-col gap-4">
            {total_count === 0 && (
              <p className="text-muted">
                Nothing has been sent yet. A message appears here with its progress once you send
                it.
              </p>
            )}
            <ul className="divide-y empty:hidden">
              {items.map((broadcast) => (
                <HistoryItem key={broadcast.id} broadcast={broadcast} />
              ))}
            </ul>
            <Pagination
              isPlaceholder={broadcastsQuery.isPlaceholderData}
              page={page}
              pageSize={BROADCAST_PAGE_SIZE}
              totalCount={total_count}
              onPageChange={setPage}
            />
          </div>
        )}
      </QueryResult>
    </Panel>
  )
}

function HistoryItem({ broadcast }: { broadcast: Broadcast }) {
  const [isOpen, setIsOpen] = useState(false)
  const byline = `${formatDateTime(broadcast.created_at)} · ${broadcast.sender_name}`
  return (
    <li className="flex flex-col gap-1 py-4 text-sm wrap-anywhere first:pt-0 last:pb-0">
      <button
        type="button"
        className="text-link self-start text-left text-base"
        onClick={() => setIsOpen(true)}
      >
        {broadcast.subject}
      </button>
      <p>{broadcast.audience_name}</p>
      <p className="text-muted">{byline}</p>
      <DeliveryProgress broadcast={broadcast} />
      {broadcast.audience_type !== 'subscribers' && <UnreachedRecipients broadcast={broadcast} />}
      {isOpen && (
        <Dialog title={broadcast.subject} description={byline} onClose={() => setIsOpen(false)}>
          <RichText html={broadcast.body_html} />
        </Dialog>
      )}
    </li>
  )
}

function DeliveryProgress({ broadcast }: { broadcast: Broadcast }) {
  const { recipient_count, delivered_count, refused_count, queued_count, finishes_at } = broadcast
  const unsentCount = recipient_count - delivered_count - refused_count - queued_count
  const summary = `Sent to ${formatNumber(delivered_count)} of ${formatNumber(recipient_count)}`
  return (
    <div className="mt-1">
      {queued_count > 0 ? (
        <ProgressBar
          label={summary}
          percentage={Math.floor((100 * (recipient_count - queued_count)) / recipient_count)}
        />
      ) : (
        <p className="font-semibold">{summary}</p>
      )}
      {queued_count > 0 && (
        <p className="mt-1 text-muted">
          {finishes_at
            ? `${formatNumber(queued_count)} queued. The last should go out by ${formatDateTime(finishes_at)}.`
            : `${formatNumber(queued_count)} held until a super admin releases them.`}
        </p>
      )}
      {refused_count > 0 && (
        <p className="mt-1 text-danger">
          {formatCount(refused_count, 'address was', 'addresses were')} refused.
        </p>
      )}
      {unsentCount > 0 && (
        <p className="mt-1 text-warning">
          {formatNumber(unsentCount)} not sent: delivery failed, or they unsubscribed or left first.
        </p>
      )}
    </div>
  )
}
