import { afterEach, beforeEach, expect, test } from 'vitest'
import { activateLanguage } from '@/lib/language'
import { filterChapters } from './chapterSearch'
import { listSampleChapters } from './sampleChapterList'

beforeEach(() => activateLanguage('hi'))
afterEach(() => activateLanguage('en'))

test('no Hindi sample chapter has an English name', () => {
  expect(listSampleChapters().filter(({ name }) => /[a-z]/i.test(name))).toEqual([])
})

test.each(['मुंबई महाराष्ट्र', 'Mumbai Maharashtra'])('"%s" finds Mumbai on a Hindi page', (search) => {
  const chapters = filterChapters(listSampleChapters(), { search, status: '' })

  expect(chapters.map(({ name }) => name)).toEqual(['मुंबई शाखा'])
})
