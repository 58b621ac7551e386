import type { Schemas } from '@/types/schemas'
import type { LetterFacts, LetterKind } from './types'

type RtiRequest = Schemas['ManagedRtiRequest']

function findLatestEntry({ entries }: RtiRequest, kind: Schemas['ManagedRtiEntry']['kind']) {
  return entries.filter((entry) => entry.kind === kind).at(-1)
}

/** Returns the letter that the request's next step needs. */
export function suggestLetterKind(request: RtiRequest): LetterKind {
  if (findLatestEntry(request, 'first_appeal_filed')) return 'second_appeal'
  const reply = findLatestEntry(request, 'replied')
  if (reply?.outcome === 'refused') return 'refusal_appeal'
  if (reply) return reply.outcome === 'full' ? 'application' : 'incomplete_appeal'
  const isOverdue = request.status === 'reply_overdue' || request.status === 'first_appeal_missed'
  return isOverdue ? 'no_reply_appeal' : 'application'
}

/** today is an ISO date in IST. */
export function buildRecordFacts(
  request: RtiRequest,
  kind: LetterKind,
  today: string,
): Omit<LetterFacts, 'kind' | 'isBelowPovertyLine' | 'delayReason'> {
  const { authority, applicant } = request
  const isApplication = kind === 'application'
  const isSecondAppeal = kind === 'second_appeal'
  const deadlineKind = isSecondAppeal ? 'second_appeal' : 'first_appeal'
  const deadline = request.deadlines.find((candidate) => candidate.kind === deadlineKind)
  const reply = findLatestEntry(request, 'replied')
  const officeAddress = isApplication ? authority.officer_address : authority.appellate_address
  return {
    subject: request.subject,
    questions: request.questions,
    authorityName: authority.name,
    level: authority.level,
    officeTitle: isApplication ? authority.officer_title : authority.appellate_title,
    // The record has no address for a commission.
    officeAddress: isSecondAppeal ? '' : officeAddress,
    feeRupees: String(authority.fee_rupees ?? ''),
    applicantName: applicant?.name ?? '',
    applicantAddress: applicant?.address ?? '',
    applicantContact: [applicant?.phone, applicant?.email].filter(Boolean).join(', '),
    registrationNumber: request.registration_number,
    filedOn: request.filed_on ?? '',
    repliedOn: reply?.date ?? '',
    clause: reply?.clause ?? '',
    firstAppealOn: findLatestEntry(request, 'first_appeal_filed')?.date ?? '',
    decidedOn: findLatestEntry(request, 'first_appeal_decided')?.date ?? '',
    isLifeOrLiberty: request.is_life_or_liberty,
    isLate: !!deadline?.due_date && (deadline.met_on ?? today) > deadline.due_date,
  }
}
