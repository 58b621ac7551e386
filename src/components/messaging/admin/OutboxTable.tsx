import { RotateCw, Trash2 } from 'lucide-react'
import { useState } from 'react'
import { SendNowButton } from '@/components/layout/dashboard/SendNowButton'
import { ActionButton } from '@/components/ui/ActionButton'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { StatusBadge } from '@/components/ui/StatusBadge'
import {
  useDiscardOutboxMessage,
  useRetryOutboxMessage,
  type OutboxMessage,
} from '@/lib/api/admin/messaging'
import { formatCount, formatDateTime } from '@/lib/format'
import { showMailToast } from '@/lib/mailReceipt'
import { toast } from '@/lib/toast'

const COLUMNS: Column<OutboxMessage>[] = [
  {
    header: 'Message',
    renderCell: ({ subject, recipient }) => (
      <>
        {subject}
        <span className="block text-sm font-normal text-muted">{recipient}</span>
      </>
    ),
  },
  { header: 'Queued', isDate: true, renderCell: (message) => formatDateTime(message.created_at) },
  { header: 'Status', renderCell: (message) => <StatusBadge status={message.state} /> },
  {
    header: 'Delivery',
    renderCell: (message) => (
      <>
        {message.last_error && (
          <span className="block font-medium text-danger">{message.last_error}</span>
        )}
        {describeDelivery(message)}
        {(message.status === 'failed' || message.status === 'held') && (
          <UnsentMessageActions message={message} />
        )}
        {message.state === 'delayed' && (
          <div className="mt-2">
            <SendNowButton messageId={message.id} recipient={message.recipient} />
          </div>
        )}
      </>
    ),
  },
]

export function OutboxTable({ messages }: { messages: OutboxMessage[] }) {
  return (
    <DataTable caption="E-mails" columns={COLUMNS} rows={messages} getRowKey={({ id }) => id} />
  )
}

function describeDelivery(message: OutboxMessage): string {
  const { state, attempt_count, last_attempt_at, next_attempt_at } = message
  if (state === 'held') return 'Held since a restore'
  if (state === 'queued' || !last_attempt_at) return 'Waiting its turn'
  if (state === 'delivered') return `Sent ${formatDateTime(last_attempt_at)}`
  if (state !== 'delayed') return `Given up on ${formatDateTime(last_attempt_at)}`
  // A server failure sets no retry time on a message: the whole queue waits.
  if (Date.parse(next_attempt_at) <= Date.parse(last_attempt_at)) return 'Waiting its turn'
  return `${formatCount(attempt_count, 'attempt')}; the next on ${formatDateTime(next_attempt_at)}`
}

function UnsentMessageActions({ message }: { message: OutboxMessage }) {
  const retry = useRetryOutboxMessage(message.id)
  const discard = useDiscardOutboxMessage(message.id)
  const [isConfirming, setIsConfirming] = useState(false)
  const label = message.status === 'held' ? 'Release' : 'Retry'

  async function handleDiscard(): Promise<void> {
    await discard.mutateAsync()
    toast.success('Discarded the e-mail')
  }

  return (
    <div className="mt-2 flex flex-wrap gap-2">
      <ActionButton
        variant="secondary"
        size="small"
        aria-label={`${label} the e-mail to ${message.recipient}`}
        onClick={() =>
          retry.mutate(undefined, {
            onSuccess: (receipt) => showMailToast('Queued the e-mail again', receipt),
          })
        }
      >
        <RotateCw aria-hidden /> {label}
      </ActionButton>
      <Button
        variant="quiet"
        size="small"
        aria-label={`Discard the e-mail to ${message.recipient}`}
        onClick={() => setIsConfirming(true)}
      >
        <Trash2 aria-hidden /> Discard
      </Button>
      {isConfirming && (
        <ConfirmDialog
          title="Discard this e-mail"
          question={`“${message.subject}” will never be sent to ${message.recipient}.`}
          confirmLabel="Discard"
          onConfirm={handleDiscard}
          onClose={() => setIsConfirming(false)}
        />
      )}
    </div>
  )
}
