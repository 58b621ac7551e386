import { expect, test } from 'vitest'
import type { Schemas } from '@/types/schemas'
import { buildRecordFacts, suggestLetterKind } from './recordFacts'

function buildRequest(values: object) {
  return {
    authority: {},
    entries: [],
    deadlines: [],
    ...values,
  } as unknown as Schemas['ManagedRtiRequest']
}

test.each([
  [{ status: 'awaiting_reply' }, 'application'],
  [{ status: 'reply_overdue' }, 'no_reply_appeal'],
  [{ entries: [{ kind: 'replied', outcome: 'refused' }] }, 'refusal_appeal'],
  [{ entries: [{ kind: 'replied', outcome: 'partial' }] }, 'incomplete_appeal'],
  [{ entries: [{ kind: 'first_appeal_filed' }] }, 'second_appeal'],
])('a request with %j suggests %s', (values, expectedKind) => {
  expect(suggestLetterKind(buildRequest(values))).toBe(expectedKind)
})

test.each([
  ['2026-05-01', null, false],
  ['2026-05-02', null, true],
  ['2026-05-02', '2026-04-10', false],
])('on %s, an appeal due on 1 May and filed on %s has isLate %s', (today, met_on, isLate) => {
  const request = buildRequest({
    deadlines: [{ kind: 'first_appeal', due_date: '2026-05-01', met_on }],
  })

  expect(buildRecordFacts(request, 'no_reply_appeal', today).isLate).toBe(isLate)
})
