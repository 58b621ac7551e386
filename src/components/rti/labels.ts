import { t } from '@lingui/core/macro'
import type { Schemas } from '@/types/schemas'

type RtiEntry = Schemas['PublishedEntry']

export function getEntryLabels(): Record<RtiEntry['kind'], string> {
  return {
    filed: t`Application filed`,
    received: t`Received by the authority`,
    transferred: t`Transferred`,
    third_party_notice: t`Third party given notice`,
    fee_demanded: t`Further fee demanded`,
    fee_paid: t`Further fee paid`,
    replied: t`Reply received`,
    first_appeal_filed: t`First appeal filed`,
    first_appeal_extended: t`First appeal extended`,
    hearing: t`Hearing held`,
    first_appeal_decided: t`First appeal decided`,
    second_appeal_filed: t`Second appeal filed`,
    second_appeal_decided: t`Second appeal decided`,
    note: t({ message: `Note`, context: 'RTI' }),
    closed: t({ message: `Closed`, context: 'RTI' }),
  }
}

export function getOutcomeLabels(): Record<NonNullable<RtiEntry['outcome']>, string> {
  return {
    full: t`Full information`,
    partial: t`Part of the information`,
    refused: t({ message: `Refused`, context: 'RTI' }),
    not_held: t`Information not held`,
  }
}

export function getDeadlineLabels(): Record<Schemas['Deadline']['kind'], string> {
  return {
    reply: t({ message: `Reply`, context: 'RTI' }),
    first_appeal: t`First appeal`,
    first_appeal_decision: t`Decision on the first appeal`,
    second_appeal: t`Second appeal`,
  }
}

export function getActorLabels(): Record<Schemas['Deadline']['actor'], string> {
  return {
    information_officer: t`Information officer`,
    applicant: t`Applicant`,
    appellate_authority: t`Appellate authority`,
  }
}

export function listOptions(labels: Record<string, string>) {
  return Object.entries(labels).map(([value, label]) => ({ value, label }))
}

export function describeOutcome({ outcome, clause }: Pick<RtiEntry, 'outcome' | 'clause'>): string {
  return [outcome && getOutcomeLabels()[outcome], clause].filter(Boolean).join(' · ')
}
