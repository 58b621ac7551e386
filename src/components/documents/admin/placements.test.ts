import { expect, test } from 'vitest'
import type { FileSummary } from '@/lib/api/admin/documents'
import { replacePlacements } from './placements'

function buildFile(id: number, name: string, media_type = 'application/pdf'): FileSummary {
  const details = { size_bytes: 1, sha256: '', description: '', page_count: null }
  return { id, name, media_type, is_redacted: false, ...details }
}

test.each([
  ['![The reply](/files/1?page=3)', '![The reply](/files/9?page=3)'],
  ['![sita.pdf](/files/1)', '![copy.pdf](/files/9)'],
  ['![Another](/files/12)', '![Another](/files/12)'],
])('a copy turns %s into %s', (text, expected) => {
  const [original, copy] = [buildFile(1, 'sita.pdf'), buildFile(9, 'copy.pdf')]

  expect(replacePlacements(text, [original], copy)).toBe(expected)
})

test('a combined photo becomes its page', () => {
  const photos = [buildFile(2, 'a.jpg', 'image/jpeg'), buildFile(1, 'b.jpg', 'image/jpeg')]

  expect(replacePlacements('![Back](/files/1)', photos, buildFile(9, 'copy.pdf'))).toBe(
    '![Back](/files/9?page=2)',
  )
})

test('a chart of a copied spreadsheet loses its column indexes', () => {
  const [original, copy] = [buildFile(1, 'a.csv', 'text/csv'), buildFile(9, 'b.csv', 'text/csv')]

  expect(replacePlacements('![Costs](/files/1?label=1&amount=2)', [original], copy)).toBe(
    '![Costs](/files/9)',
  )
})
