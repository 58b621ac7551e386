export type LetterKind =
  'application' | 'no_reply_appeal' | 'refusal_appeal' | 'incomplete_appeal' | 'second_appeal'

/** What a letter is filled from. Dates are ISO 8601. Any text or date can be "". */
export type LetterFacts = {
  kind: LetterKind
  subject: string
  /** One question a line. */
  questions: string
  authorityName: string
  level: 'central' | 'state'
  /** The title and address of the office that this kind of letter goes to. */
  officeTitle: string
  officeAddress: string
  feeRupees: string
  applicantName: string
  applicantAddress: string
  applicantContact: string
  registrationNumber: string
  filedOn: string
  repliedOn: string
  /** The exemption that a refusal cited. */
  clause: string
  firstAppealOn: string
  decidedOn: string
  isLifeOrLiberty: boolean
  isBelowPovertyLine: boolean
  isLate: boolean
  delayReason: string
}

/** Word limits exclude the addresses, and a portal has its own fields for them. */
export type Letter = { addressee: string; body: string; signature: string }
