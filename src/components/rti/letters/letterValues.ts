import { t } from '@lingui/core/macro'
import type { Letter, LetterFacts, LetterKind } from './types'

export type LetterValues = LetterFacts & {
  wordLimit: string
  /** The parts that were changed by hand. They replace the built parts of that kind of letter. */
  edits: Partial<Record<LetterKind, Partial<Letter>>>
}

export const EMPTY_LETTER_VALUES: LetterValues = {
  kind: 'application',
  subject: '',
  questions: '',
  authorityName: '',
  level: 'state',
  officeTitle: '',
  officeAddress: '',
  feeRupees: '',
  applicantName: '',
  applicantAddress: '',
  applicantContact: '',
  registrationNumber: '',
  filedOn: '',
  repliedOn: '',
  clause: '',
  firstAppealOn: '',
  decidedOn: '',
  isLifeOrLiberty: false,
  isBelowPovertyLine: false,
  isLate: false,
  delayReason: '',
  wordLimit: '',
  edits: {},
}

export function listLetterOptions(): { value: LetterKind; label: string }[] {
  return [
    { value: 'application', label: t`Application` },
    { value: 'no_reply_appeal', label: t`First appeal: no reply` },
    { value: 'refusal_appeal', label: t`First appeal: refusal` },
    { value: 'incomplete_appeal', label: t`First appeal: incomplete reply` },
    { value: 'second_appeal', label: t`Second appeal` },
  ]
}
