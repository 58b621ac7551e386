import { readdirSync, readFileSync } from 'node:fs'
import { formatter } from '@lingui/format-po'
import { describe, expect, test } from 'vitest'

const CATALOG_PATHS = readdirSync('src/locales', { recursive: true }).filter((path) =>
  path.endsWith('.po'),
)
/** Matches {name}, the argument of {name, plural, …}, and tags such as <0>. */
const PLACEHOLDER = /(?<!(?:zero|one|two|few|many|other|=\d+) )\{\w+[,}]|<\/?\d+\/?>/g

function readEntries(path) {
  return Object.values(formatter().parse(readFileSync(`src/locales/${path}`, 'utf8'), {}))
}

function listPlaceholders(text) {
  return [...new Set(text.match(PLACEHOLDER))].sort().join()
}

describe.each(CATALOG_PATHS)('%s', (path) => {
  test('every message has a translation', () => {
    const untranslatedEntries = readEntries(path).filter(({ translation }) => !translation)

    expect(untranslatedEntries.map(({ message }) => message)).toEqual([])
  })

  test('every translation keeps the placeholders of its message', () => {
    const changedEntries = readEntries(path).filter(
      ({ message, translation }) =>
        translation && listPlaceholders(message) !== listPlaceholders(translation),
    )

    expect(changedEntries.map(({ message }) => message)).toEqual([])
  })
})
