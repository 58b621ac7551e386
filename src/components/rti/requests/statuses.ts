import type { BadgeTone } from '@/components/ui/Badge'
import type { PublicRequestContent } from '@/lib/api/rti'

/** A later entry may be private, so a status claims only what the published timeline shows. */
export const PUBLIC_STATUSES: Record<
  PublicRequestContent['status'],
  { label: string; tone: BadgeTone }
> = {
  draft: { label: 'Not filed', tone: 'neutral' },
  awaiting_reply: { label: 'Awaiting reply', tone: 'info' },
  fee_due: { label: 'Fee demanded', tone: 'warning' },
  reply_overdue: { label: 'Past its due date', tone: 'danger' },
  first_appeal_open: { label: 'Not fully answered', tone: 'warning' },
  first_appeal_missed: { label: 'No full reply published', tone: 'neutral' },
  awaiting_decision: { label: 'In first appeal', tone: 'info' },
  decision_overdue: { label: 'Appeal past its due date', tone: 'danger' },
  second_appeal_open: { label: 'First appeal decided', tone: 'info' },
  second_appeal_missed: { label: 'First appeal filed', tone: 'neutral' },
  second_appeal_filed: { label: 'With the commission', tone: 'info' },
  second_appeal_decided: { label: 'Commission decided', tone: 'success' },
  answered: { label: 'Answered', tone: 'success' },
  closed: { label: 'Closed', tone: 'neutral' },
}
