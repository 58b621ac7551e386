import type { I18n } from '@lingui/core'
import { splitQuestions } from '@/components/rti/questions'
import type { Language } from '@/data/languages'
import { formatDate } from '@/lib/format'
import { PARAGRAPHS, type ParagraphName } from './paragraphs'
import type { Letter, LetterFacts, LetterKind } from './types'

const BLANK = '____________'
/** An officeTitle that would only repeat the recipient line. */
const RECIPIENT_TITLES = ['Public Information Officer', 'First Appellate Authority']
const DATE_NAMES = ['filedOn', 'repliedOn', 'firstAppealOn', 'decidedOn'] as const
const REQUIRED_TEXT_NAMES = [
  'subject',
  'authorityName',
  'feeRupees',
  'applicantName',
  'applicantAddress',
  'delayReason',
] as const

/** false and "" stand for a paragraph that does not apply. */
type Outline = (ParagraphName | 'questions' | false | '')[]

function outlineFirstAppeal(facts: LetterFacts, grounds: Outline): Outline {
  return [
    'firstAppealSubject',
    facts.registrationNumber && 'reference',
    'history',
    'questions',
    ...grounds,
    facts.isLate && 'lateFirstAppeal',
    'firstAppealClosing',
    'firstAppealEnclosures',
  ]
}

const OUTLINES: Record<LetterKind, (facts: LetterFacts) => Outline> = {
  application: (facts) => [
    'applicationSubject',
    'request',
    'questions',
    facts.isLifeOrLiberty && 'lifeOrLiberty',
    facts.isBelowPovertyLine ? 'feeWaiver' : facts.feeRupees !== '0' && 'fee',
    'transfer',
  ],
  no_reply_appeal: (facts) => outlineFirstAppeal(facts, ['noReplyGround', 'noReplyRelief']),
  refusal_appeal: (facts) =>
    outlineFirstAppeal(facts, [
      'refusal',
      facts.clause && 'citedClause',
      'refusalGround',
      'refusalRelief',
    ]),
  incomplete_appeal: (facts) => outlineFirstAppeal(facts, ['incompleteGround', 'incompleteRelief']),
  second_appeal: (facts) => [
    'secondAppealSubject',
    facts.registrationNumber && 'reference',
    'history',
    'questions',
    facts.repliedOn ? 'replyReceived' : 'noReplyReceived',
    facts.decidedOn ? 'decisionGround' : 'noDecisionGround',
    'secondAppealRelief',
    facts.isLate && 'lateSecondAppeal',
    'verification',
    'secondAppealEnclosures',
  ],
}

export function buildLetter(facts: LetterFacts, translator: I18n): Letter {
  const formattedFacts = formatFacts(facts, translator.locale as Language)
  const translateParagraph = (name: ParagraphName) => translator._(PARAGRAPHS[name](formattedFacts))
  const paragraphs = OUTLINES[facts.kind](facts).flatMap((name) => {
    if (!name) return []
    return name === 'questions' ? numberQuestions(facts.questions) : translateParagraph(name)
  })
  return {
    addressee: joinLines([
      translateParagraph('to'),
      translateParagraph(getRecipient(facts)),
      ...listOfficeLines(formattedFacts),
      facts.officeAddress || BLANK,
    ]),
    body: paragraphs.join('\n\n'),
    signature: joinLines([
      translateParagraph('signature'),
      facts.applicantContact,
      translateParagraph('date'),
    ]),
  }
}

function formatFacts(facts: LetterFacts, language: Language): LetterFacts {
  const formattedFacts = { ...facts }
  for (const name of DATE_NAMES)
    formattedFacts[name] = facts[name] ? formatDate(facts[name], language) : BLANK
  for (const name of REQUIRED_TEXT_NAMES) formattedFacts[name] = facts[name].trim() || BLANK
  return formattedFacts
}

function getRecipient({ kind, level }: LetterFacts): ParagraphName {
  if (kind === 'second_appeal') return level === 'central' ? 'centralCommission' : 'stateCommission'
  return kind === 'application' ? 'informationOfficer' : 'appellateAuthority'
}

function listOfficeLines({ kind, officeTitle, authorityName }: LetterFacts): string[] {
  if (kind === 'second_appeal') return []
  return [
    RECIPIENT_TITLES.includes(officeTitle.replace(/^The /, '')) ? '' : officeTitle,
    authorityName,
  ]
}

function numberQuestions(questions: string): string {
  return joinLines(splitQuestions(questions).map((line, index) => `${index + 1}. ${line}`)) || BLANK
}

function joinLines(lines: string[]): string {
  return lines.filter(Boolean).join('\n')
}

/** Counts the runs between spaces that have a letter or digit of any script, except list numbers. */
export function countWords(text: string): number {
  const words = splitQuestions(text).flatMap((line) => line.split(/\s+/))
  return words.filter((word) => /[\p{L}\p{N}]/u.test(word)).length
}
