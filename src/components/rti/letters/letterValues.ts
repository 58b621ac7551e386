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

export const LETTER_OPTIONS: { value: LetterKind; label: string }[] = [
  { value: 'application', label: 'Application' },
  { value: 'no_reply_appeal', label: 'First appeal: no reply' },
  { value: 'refusal_appeal', label: 'First appeal: refusal' },
  { value: 'incomplete_appeal', label: 'First appeal: incomplete reply' },
  { value: 'second_appeal', label: 'Second appeal' },
]
