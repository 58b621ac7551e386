import type { MessageDescriptor } from '@lingui/core'
import { msg } from '@lingui/core/macro'
import type { BadgeTone } from '@/components/ui/Badge'
import type { PublicRequestContent } from '@/lib/api/rti'

/** A later entry may be private, so a status claims only what the published timeline shows. */
export const PUBLIC_STATUSES: Record<
  PublicRequestContent['status'],
  { label: MessageDescriptor; tone: BadgeTone }
> = {
  draft: { label: msg`Not filed`, tone: 'neutral' },
  awaiting_reply: { label: msg`Awaiting reply`, tone: 'info' },
  fee_due: { label: msg`Fee demanded`, tone: 'warning' },
  reply_overdue: { label: msg`Past its due date`, tone: 'danger' },
  first_appeal_open: { label: msg`Not fully answered`, tone: 'warning' },
  first_appeal_missed: { label: msg`No full reply published`, tone: 'neutral' },
  awaiting_decision: { label: msg`In first appeal`, tone: 'info' },
  decision_overdue: { label: msg`Appeal past its due date`, tone: 'danger' },
  second_appeal_open: { label: msg`First appeal decided`, tone: 'info' },
  second_appeal_missed: { label: msg`First appeal filed`, tone: 'neutral' },
  second_appeal_filed: { label: msg`With the commission`, tone: 'info' },
  second_appeal_decided: { label: msg`Commission decided`, tone: 'success' },
  answered: { label: msg`Answered`, tone: 'success' },
  closed: { label: msg({ message: `Closed`, context: 'RTI' }), tone: 'neutral' },
}
