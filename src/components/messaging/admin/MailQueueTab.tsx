import { MailCheck, RotateCw } from 'lucide-react'
import { ActionButton } from '@/components/ui/ActionButton'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { Notice } from '@/components/ui/Notice'
import { PagedList } from '@/components/ui/PagedList'
import { Section } from '@/components/ui/Section'
import {
  useOutboxMessages,
  useOutboxSummary,
  useRetryFailedOutboxMessages,
  type OutboxMessage,
} from '@/lib/api/admin/messaging'
import { formatCount, formatDateTime, formatNumber } from '@/lib/format'
import { showMailToast } from '@/lib/mailReceipt'
import { useListFilters } from '@/lib/useListFilters'
import { HeldMailNotice } from './HeldMailNotice'
import { OutboxTable } from './OutboxTable'

const DEFAULT_FILTERS = { search: '', status: '' }
const STATUS_OPTIONS = [
  { value: 'queued', label: 'Queued' },
  { value: 'held', label: 'Held' },
  { value: 'failed', label: 'Failed' },
  { value: 'delivered', label: 'Delivered' },
]

export default function MailQueueTab() {
  const { filters, setFilters, page, listState } = useListFilters(DEFAULT_FILTERS, {
    status: STATUS_OPTIONS.map(({ value }) => value),
  })
  const { data: summary } = useOutboxSummary()
  const messagesQuery = useOutboxMessages({
    page,
    search: filters.search,
    status: (filters.status as OutboxMessage['status']) || undefined,
  })

  return (
    <Section
      title="Mail queue"
      description="E-mail from the last 30 days. A delayed message is tried again for three days."
      actions={
        summary && summary.failed_count > 0 && <RetryAllButton failedCount={summary.failed_count} />
      }
    >
      {summary && summary.held_count > 0 && <HeldMailNotice heldCount={summary.held_count} />}
      {summary?.is_mail_delayed && (
        <Notice
          tone="warning"
          title={`${formatCount(summary.queued_count, 'e-mail is', 'e-mails are')} waiting for the mail server`}
        >
          <p>
            {summary.server_error}{' '}
            {summary.next_connection_at &&
              `The next attempt is on ${formatDateTime(summary.next_connection_at)}.`}
          </p>
          Nothing is lost, and sending resumes by itself. If this lasts, ask whoever runs the site
          to check its mail settings.
        </Notice>
      )}
      <FilterPanel>
        <SearchFilter
          label="Search e-mails"
          placeholder="Recipient’s address"
          value={filters.search}
          onChange={(search) => setFilters({ search })}
        />
        <SelectFilter
          label="Status"
          emptyLabel="All"
          options={STATUS_OPTIONS}
          value={filters.status}
          onChange={(status) => setFilters({ status })}
        />
      </FilterPanel>
      <PagedList
        query={messagesQuery}
        state={listState}
        noun="e-mail"
        emptyState={
          <EmptyState
            icon={MailCheck}
            title="No e-mail yet"
            description="Invitations, confirmations and announcements appear here as they are sent."
          />
        }
      >
        {(messages) => <OutboxTable messages={messages} />}
      </PagedList>
    </Section>
  )
}

function RetryAllButton({ failedCount }: { failedCount: number }) {
  const retryAll = useRetryFailedOutboxMessages()

  function handleClick(): void {
    retryAll.mutate(undefined, {
      onSuccess: (receipt) =>
        showMailToast(`Queued ${formatCount(receipt.message_count, 'e-mail')} again`, receipt),
    })
  }

  return (
    <ActionButton onClick={handleClick}>
      <RotateCw aria-hidden /> Retry all failed ({formatNumber(failedCount)})
    </ActionButton>
  )
}
