import { expect, test } from 'vitest'
import { formatAmount } from './amounts'

test.each([
  [0, '0'],
  [95_000.5, '95,000.5'],
  [125_000, '1.25 lakh'],
  [-125_000, '-1.25 lakh'],
  [9_999_999, '1 crore'],
  [12_345_000_000, '1,234.5 crore'],
])('formatAmount(%d) is %s', (value, expectedText) => {
  expect(formatAmount(value)).toBe(expectedText)
})
