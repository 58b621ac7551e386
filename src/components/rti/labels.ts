import type { Schemas } from '@/types/schemas'

type RtiEntry = Schemas['PublishedEntry']

export const ENTRY_LABELS: Record<RtiEntry['kind'], string> = {
  filed: 'Application filed',
  received: 'Received by the authority',
  transferred: 'Transferred',
  third_party_notice: 'Third party given notice',
  fee_demanded: 'Further fee demanded',
  fee_paid: 'Further fee paid',
  replied: 'Reply received',
  first_appeal_filed: 'First appeal filed',
  first_appeal_extended: 'First appeal extended',
  hearing: 'Hearing held',
  first_appeal_decided: 'First appeal decided',
  second_appeal_filed: 'Second appeal filed',
  second_appeal_decided: 'Second appeal decided',
  note: 'Note',
  closed: 'Closed',
}

export const OUTCOME_LABELS: Record<NonNullable<RtiEntry['outcome']>, string> = {
  full: 'Full information',
  partial: 'Part of the information',
  refused: 'Refused',
  not_held: 'Information not held',
}

export const DEADLINE_LABELS: Record<Schemas['Deadline']['kind'], string> = {
  reply: 'Reply',
  first_appeal: 'First appeal',
  first_appeal_decision: 'Decision on the first appeal',
  second_appeal: 'Second appeal',
}

export const ACTOR_LABELS: Record<Schemas['Deadline']['actor'], string> = {
  information_officer: 'Information officer',
  applicant: 'Applicant',
  appellate_authority: 'Appellate authority',
}

export function listOptions(labels: Record<string, string>) {
  return Object.entries(labels).map(([value, label]) => ({ value, label }))
}

export function describeOutcome({ outcome, clause }: Pick<RtiEntry, 'outcome' | 'clause'>): string {
  return [outcome && OUTCOME_LABELS[outcome], clause].filter(Boolean).join(' · ')
}
