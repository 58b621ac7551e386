import { expect, test } from 'vitest'
import { buildMailtoUrl, formatDate, formatDateTime, formatNumber } from './format'

test('formatDateTime shows a UTC time in IST', () => {
  expect(formatDateTime('2027-03-04T13:00:00Z')).toBe('4 Mar 2027, 6:30 pm')
})

test('formatDateTime keeps 00:30 IST on its own date', () => {
  expect(formatDateTime('2027-03-03T19:00:00Z')).toBe('4 Mar 2027, 12:30 am')
})

test('formatDate keeps a date without a time', () => {
  expect(formatDate('2026-10-01')).toBe('1 Oct 2026')
})

test('formatNumber groups digits in lakhs', () => {
  expect(formatNumber(200000)).toBe('2,00,000')
})

test('buildMailtoUrl escapes a question mark in the address', () => {
  expect(buildMailtoUrl('a?bcc=b@example.org')).toBe('mailto:a%3Fbcc%3Db@example.org')
})
