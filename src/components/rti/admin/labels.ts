import { getEntryLabels } from '@/components/rti/labels'
import type { BadgeTone } from '@/components/ui/Badge'
import type { RtiAuthority, RtiEntry, RtiRequest } from '@/lib/api/admin/rti'
import { formatDate } from '@/lib/format'
import type { Schemas } from '@/types/schemas'

type StatusText = {
  label: string
  tone: BadgeTone
  /** "{date}" stands for the request's next_due_on. */
  nextStep: string
  /** The kind that a new entry most likely has. */
  nextKind: RtiEntry['kind']
}

export const STATUSES: Record<RtiRequest['status'], StatusText> = {
  draft: {
    label: 'Not filed',
    tone: 'neutral',
    nextStep: 'File it, and record the date.',
    nextKind: 'filed',
  },
  awaiting_reply: {
    label: 'Awaiting reply',
    tone: 'info',
    nextStep: 'The reply is due by {date}.',
    nextKind: 'replied',
  },
  fee_due: {
    label: 'Fee demanded',
    tone: 'warning',
    nextStep: 'Pay the further fee, or appeal against it.',
    nextKind: 'fee_paid',
  },
  reply_overdue: {
    label: 'Reply overdue',
    tone: 'danger',
    nextStep: 'File the first appeal by {date}.',
    nextKind: 'first_appeal_filed',
  },
  first_appeal_open: {
    label: 'First appeal open',
    tone: 'warning',
    nextStep: 'File the first appeal by {date}, or close the request.',
    nextKind: 'first_appeal_filed',
  },
  first_appeal_missed: {
    label: 'First appeal late',
    tone: 'neutral',
    nextStep: 'The time ended on {date}. Ask for a late appeal, or close the request.',
    nextKind: 'first_appeal_filed',
  },
  awaiting_decision: {
    label: 'Awaiting decision',
    tone: 'info',
    nextStep: 'The decision is due by {date}.',
    nextKind: 'first_appeal_decided',
  },
  decision_overdue: {
    label: 'Decision overdue',
    tone: 'danger',
    nextStep: 'File the second appeal by {date}.',
    nextKind: 'second_appeal_filed',
  },
  second_appeal_open: {
    label: 'Second appeal open',
    tone: 'warning',
    nextStep: 'File the second appeal by {date}, or close the request.',
    nextKind: 'second_appeal_filed',
  },
  second_appeal_missed: {
    label: 'Second appeal late',
    tone: 'neutral',
    nextStep: 'The time ended on {date}. Ask for a late appeal, or close the request.',
    nextKind: 'second_appeal_filed',
  },
  second_appeal_filed: {
    label: 'With the commission',
    tone: 'info',
    nextStep: 'Wait for a hearing. The Act sets no time for it.',
    nextKind: 'hearing',
  },
  second_appeal_decided: {
    label: 'Commission decided',
    tone: 'success',
    nextStep: 'Follow up the order, then close the request.',
    nextKind: 'closed',
  },
  answered: {
    label: 'Answered',
    tone: 'success',
    nextStep: 'Share what you learned, then close the request.',
    nextKind: 'closed',
  },
  closed: { label: 'Closed', tone: 'neutral', nextStep: 'Nothing is due.', nextKind: 'note' },
}

export const LEVEL_LABELS: Record<RtiAuthority['level'], string> = {
  state: 'State or local',
  central: 'Central',
}

export function describeNextStep({ status, next_due_on }: Schemas['RtiRequestSummary']): string {
  return STATUSES[status].nextStep.replace('{date}', next_due_on ? formatDate(next_due_on) : '')
}

export function describeEntry({ kind, date }: RtiEntry): string {
  return `${getEntryLabels()[kind]}, ${formatDate(date)}`
}

export function describeAuthority({ name, place }: RtiAuthority): string {
  return `${name}, ${place}`
}
