import { expect, test } from 'vitest'
import { localizePath } from './languagePaths'

test.each([
  ['/', 'hi', '/hi'],
  ['/?search=pune', 'mr', '/mr?search=pune'],
  ['/events/3#rsvp', 'hi', '/hi/events/3#rsvp'],
  ['/hi/events', 'mr', '/mr/events'],
  ['/mr', 'en', '/'],
  ['/history', 'en', '/history'],
  ['/admin/dashboard', 'hi', '/admin/dashboard'],
  ['?page=2', 'hi', '?page=2'],
])('localizePath(%s, %s) is %s', (path, language, expected) => {
  expect(localizePath(path, language)).toBe(expected)
})
