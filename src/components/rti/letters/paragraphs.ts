/** The wording of the letters. Each paragraph is one whole string, so that it can be translated. */
import { msg } from '@lingui/core/macro'
import type { LetterFacts } from './types'

/** Dates arrive formatted, and a missing fact arrives as a line to fill in by hand. */
export const PARAGRAPHS = {
  to: () => msg({ message: `To`, context: 'letter' }),
  informationOfficer: () => msg`The Public Information Officer`,
  appellateAuthority: () => msg`The First Appellate Authority`,
  centralCommission: () => msg`The Central Information Commission`,
  stateCommission: () => msg`The State Information Commission`,
  signature: ({ applicantName, applicantAddress }: LetterFacts) =>
    msg`Yours faithfully,\n\n\n${applicantName}\n${applicantAddress}`,
  date: () => msg`Date: ____________`,

  applicationSubject: ({ subject }: LetterFacts) =>
    msg`Application under section 6(1) of the Right to Information Act, 2005\nSubject: ${subject}`,
  request: () => msg`I am a citizen of India. Please provide the following information:`,
  lifeOrLiberty: () =>
    msg`This information concerns the life or liberty of a person. Please provide it within 48 hours, under section 7(1).`,
  fee: ({ feeRupees }: LetterFacts) => msg`I have paid the application fee of ₹${feeRupees}.`,
  feeWaiver: () =>
    msg`I am below the poverty line, so no fee is payable under section 7(5). Proof is enclosed.`,
  transfer: () =>
    msg`If another public authority holds any of this, please transfer that part under section 6(3).`,

  firstAppealSubject: ({ subject }: LetterFacts) =>
    msg`First appeal under section 19(1) of the Right to Information Act, 2005\nSubject: ${subject}`,
  reference: ({ registrationNumber }: LetterFacts) =>
    msg`Registration or postal number of the application: ${registrationNumber}`,
  history: ({ filedOn, authorityName }: LetterFacts) =>
    msg`On ${filedOn} I applied to the Public Information Officer of ${authorityName} for the following information:`,
  noReplyGround: () =>
    msg`I have received no decision within the time that the Act allows. Under section 7(2), my request is deemed to have been refused.`,
  noReplyRelief: () =>
    msg`I request you to direct the officer to provide the information at once, and free of charge under section 7(6).`,
  refusal: ({ repliedOn }: LetterFacts) =>
    msg`The reply that I received on ${repliedOn} refused the information.`,
  citedClause: ({ clause }: LetterFacts) => msg`The reply relied on this provision: ${clause}.`,
  refusalGround: () =>
    msg`I contest the refusal. Section 7(8) requires the officer to give reasons, and under section 19(5) the officer must prove that the refusal was justified. Even if a part of a record is exempt, section 10 allows the rest to be provided.`,
  refusalRelief: () =>
    msg`I request you to set aside the refusal and direct the officer to provide the information.`,
  incompleteGround: ({ repliedOn }: LetterFacts) =>
    msg`The reply that I received on ${repliedOn} is incomplete. These points remain unanswered: ____________`,
  incompleteRelief: () =>
    msg`I request you to direct the officer to provide complete information on every point.`,
  lateFirstAppeal: ({ delayReason }: LetterFacts) =>
    msg`I request you to condone the delay and admit this appeal under the proviso to section 19(1). I was prevented from filing it within 30 days for this reason: ${delayReason}`,
  firstAppealClosing: () =>
    msg`Please give me a hearing, and decide this appeal within 30 days under section 19(6).`,
  firstAppealEnclosures: () =>
    msg`Enclosed: copies of the application, the proof of filing and any reply.`,

  secondAppealSubject: ({ subject }: LetterFacts) =>
    msg`Second appeal under section 19(3) of the Right to Information Act, 2005\nSubject: ${subject}`,
  replyReceived: ({ repliedOn }: LetterFacts) =>
    msg`I received the officer’s reply on ${repliedOn}.`,
  noReplyReceived: () => msg`I received no reply from the officer.`,
  decisionGround: ({ firstAppealOn, decidedOn }: LetterFacts) =>
    msg`I filed a first appeal on ${firstAppealOn} and received the decision on ${decidedOn}. I have still not been given the complete information.`,
  noDecisionGround: ({ firstAppealOn }: LetterFacts) =>
    msg`I filed a first appeal on ${firstAppealOn}. I have received no decision within the time that section 19(6) allows.`,
  secondAppealRelief: () =>
    msg`Under section 19(5), the officer must prove that any denial was justified. I request the Commission to direct the public authority to provide the information under section 19(8), and to consider a penalty under section 20.`,
  lateSecondAppeal: ({ delayReason }: LetterFacts) =>
    msg`I request the Commission to condone the delay and admit this appeal under the proviso to section 19(3). I was prevented from filing it within 90 days for this reason: ${delayReason}`,
  verification: () => msg`The facts stated above are true to the best of my knowledge.`,
  secondAppealEnclosures: () =>
    msg`Enclosed: copies of the application, the first appeal, and any reply and decision.`,
}

export type ParagraphName = keyof typeof PARAGRAPHS
