import { i18n } from '@lingui/core'
import { describe, expect, test } from 'vitest'
import { QUESTION_SETS } from '@/components/rti/guide/questionSets'
import { LANGUAGE_CODES } from '@/data/languages'
import { loadTranslator } from '@/lib/language'
import { buildLetter, countWords } from './buildLetter'
import { EMPTY_LETTER_VALUES } from './letterValues'
import type { LetterFacts } from './types'

function buildBody(facts: Partial<LetterFacts>, translator = i18n) {
  return buildLetter({ ...EMPTY_LETTER_VALUES, ...facts }, translator).body
}

test('questions are numbered once', () => {
  expect(buildBody({ questions: '1) The order\n\n2.5 km of bills' })).toContain(
    '1. The order\n2. 2.5 km of bills',
  )
})

test.each([
  [{ feeRupees: '10' }, 'fee of ₹10'],
  [{ isBelowPovertyLine: true }, 'no fee is payable'],
  [{ isLifeOrLiberty: true }, '48 hours'],
  [{ kind: 'no_reply_appeal', filedOn: '2026-03-02' }, 'On 2 Mar 2026 I applied'],
  [{ kind: 'refusal_appeal', clause: '8(1)(d)' }, 'this provision: 8(1)(d)'],
  [{ kind: 'incomplete_appeal', repliedOn: '2026-03-18' }, '18 Mar 2026 is incomplete'],
  [
    { kind: 'no_reply_appeal', isLate: true, delayReason: 'Illness' },
    '30 days for this reason: Illness',
  ],
  [{ kind: 'second_appeal', isLate: true }, 'proviso to section 19(3)'],
  [{ kind: 'second_appeal', decidedOn: '2026-05-05' }, 'the decision on 5 May 2026'],
] as const)('a letter from %o says "%s"', (facts, expectedText) => {
  expect(buildBody(facts)).toContain(expectedText)
})

test('an appeal in time asks for no condonation', () => {
  expect(buildBody({ kind: 'no_reply_appeal' })).not.toContain('condone')
})

test('a second appeal about a central authority goes to the central commission', () => {
  const letter = buildLetter(
    { ...EMPTY_LETTER_VALUES, kind: 'second_appeal', level: 'central' },
    i18n,
  )

  expect(letter.addressee).toContain('Central Information Commission')
})

test.each([
  ['', 0],
  ['1. Two words\n2. ____ – more', 3],
  ['रस्त्याच्या कामाचा आदेश ।', 3],
])('%j has %i words', (text, expectedCount) => {
  expect(countWords(text)).toBe(expectedCount)
})

describe.each(LANGUAGE_CODES)('in %s', async (language) => {
  const translator = await loadTranslator(language)

  test.each(QUESTION_SETS)('the set $id fits 150 words', (set) => {
    const questions = set.questions.map((question) => translator._(question)).join('\n')

    const body = buildBody(
      { subject: translator._(set.title), questions, feeRupees: '10' },
      translator,
    )

    expect(body.split(/\s+/).length).toBeLessThanOrEqual(150)
  })
})

test('a Hindi letter has Hindi dates', async () => {
  const body = buildBody(
    { kind: 'no_reply_appeal', filedOn: '2026-03-02' },
    await loadTranslator('hi'),
  )

  expect(body).toContain('दिनांक 2 मार्च 2026 को')
})

test('a Marathi letter does not repeat its recipient in English', async () => {
  const facts = {
    ...EMPTY_LETTER_VALUES,
    officeTitle: 'Public Information Officer',
    authorityName: 'PMC',
    officeAddress: 'Pune',
  }

  const letter = buildLetter(facts, await loadTranslator('mr'))

  expect(letter.addressee).toBe('प्रति,\nजन माहिती अधिकारी\nPMC\nPune')
})

test('a first appeal names the appellate authority before its office', () => {
  const facts = { kind: 'refusal_appeal', officeTitle: 'Deputy Commissioner' } as const

  const letter = buildLetter({ ...EMPTY_LETTER_VALUES, ...facts }, i18n)

  expect(letter.addressee).toContain('The First Appellate Authority\nDeputy Commissioner')
})
