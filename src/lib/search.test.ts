import { readFileSync } from 'node:fs'
import { expect, test } from 'vitest'
import { matchesPlaceSearch, matchesSearch } from './search'

type Pair = { case: string; stored: string; query: string }
const CASES: {
  matches: Pair[]
  mismatches: Pair[]
  queries_for_mumbai: { query: string; is_match: boolean }[]
} = JSON.parse(readFileSync('server/tests/core/search_cases.json', 'utf8'))

test.each(CASES.matches)('the query matches: $case', ({ stored, query }) => {
  expect(matchesSearch(stored, query)).toBe(true)
})

test.each(CASES.mismatches)('the query does not match: $case', ({ stored, query }) => {
  expect(matchesSearch(stored, query)).toBe(false)
})

test.each(CASES.queries_for_mumbai)('$query finds Mumbai: $is_match', ({ query, is_match }) => {
  expect(matchesPlaceSearch('Mumbai Maharashtra Bombay मुंबई', query)).toBe(is_match)
})
