/** The wording of the letters. Each paragraph is one whole string, so that it can be translated. */
import type { LetterFacts } from './types'

/** Dates arrive formatted, and a missing fact arrives as a line to fill in by hand. */
export const PARAGRAPHS = {
  to: () => 'To',
  informationOfficer: () => 'The Public Information Officer',
  appellateAuthority: () => 'The First Appellate Authority',
  centralCommission: () => 'The Central Information Commission',
  stateCommission: () => 'The State Information Commission',
  signature: ({ applicantName, applicantAddress }: LetterFacts) =>
    `Yours faithfully,\n\n\n${applicantName}\n${applicantAddress}`,
  date: () => 'Date: ____________',

  applicationSubject: ({ subject }: LetterFacts) =>
    `Application under section 6(1) of the Right to Information Act, 2005\nSubject: ${subject}`,
  request: () => 'I am a citizen of India. Please provide the following information:',
  lifeOrLiberty: () =>
    'This information concerns the life or liberty of a person. Please provide it within 48 hours, under section 7(1).',
  fee: ({ feeRupees }: LetterFacts) => `I have paid the application fee of ₹${feeRupees}.`,
  feeWaiver: () =>
    'I am below the poverty line, so no fee is payable under section 7(5). Proof is enclosed.',
  transfer: () =>
    'If another public authority holds any of this, please transfer that part under section 6(3).',

  firstAppealSubject: ({ subject }: LetterFacts) =>
    `First appeal under section 19(1) of the Right to Information Act, 2005\nSubject: ${subject}`,
  reference: ({ registrationNumber }: LetterFacts) =>
    `Registration or postal number of the application: ${registrationNumber}`,
  history: ({ filedOn, authorityName }: LetterFacts) =>
    `On ${filedOn} I applied to the Public Information Officer of ${authorityName} for the following information:`,
  noReplyGround: () =>
    'I have received no decision within the time that the Act allows. Under section 7(2), my request is deemed to have been refused.',
  noReplyRelief: () =>
    'I request you to direct the officer to provide the information at once, and free of charge under section 7(6).',
  refusal: ({ repliedOn }: LetterFacts) =>
    `The reply that I received on ${repliedOn} refused the information.`,
  citedClause: ({ clause }: LetterFacts) => `The reply relied on this provision: ${clause}.`,
  refusalGround: () =>
    'I contest the refusal. Section 7(8) requires the officer to give reasons, and under section 19(5) the officer must prove that the refusal was justified. Even if a part of a record is exempt, section 10 allows the rest to be provided.',
  refusalRelief: () =>
    'I request you to set aside the refusal and direct the officer to provide the information.',
  incompleteGround: ({ repliedOn }: LetterFacts) =>
    `The reply that I received on ${repliedOn} is incomplete. These points remain unanswered: ____________`,
  incompleteRelief: () =>
    'I request you to direct the officer to provide complete information on every point.',
  lateFirstAppeal: ({ delayReason }: LetterFacts) =>
    `I request you to condone the delay and admit this appeal under the proviso to section 19(1). I was prevented from filing it within 30 days for this reason: ${delayReason}`,
  firstAppealClosing: () =>
    'Please give me a hearing, and decide this appeal within 30 days under section 19(6).',
  firstAppealEnclosures: () =>
    'Enclosed: copies of the application, the proof of filing and any reply.',

  secondAppealSubject: ({ subject }: LetterFacts) =>
    `Second appeal under section 19(3) of the Right to Information Act, 2005\nSubject: ${subject}`,
  replyReceived: ({ repliedOn }: LetterFacts) => `I received the officer’s reply on ${repliedOn}.`,
  noReplyReceived: () => 'I received no reply from the officer.',
  decisionGround: ({ firstAppealOn, decidedOn }: LetterFacts) =>
    `I filed a first appeal on ${firstAppealOn} and received the decision on ${decidedOn}. I have still not been given the complete information.`,
  noDecisionGround: ({ firstAppealOn }: LetterFacts) =>
    `I filed a first appeal on ${firstAppealOn}. I have received no decision within the time that section 19(6) allows.`,
  secondAppealRelief: () =>
    'Under section 19(5), the officer must prove that any denial was justified. I request the Commission to direct the public authority to provide the information under section 19(8), and to consider a penalty under section 20.',
  lateSecondAppeal: ({ delayReason }: LetterFacts) =>
    `I request the Commission to condone the delay and admit this appeal under the proviso to section 19(3). I was prevented from filing it within 90 days for this reason: ${delayReason}`,
  verification: () => 'The facts stated above are true to the best of my knowledge.',
  secondAppealEnclosures: () =>
    'Enclosed: copies of the application, the first appeal, and any reply and decision.',
}

export type ParagraphName = keyof typeof PARAGRAPHS
