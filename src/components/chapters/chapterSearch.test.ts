import { expect, test } from 'vitest'
import { BUNDLED_CHAPTERS } from '@/data/bundledChapters'
import { filterChapters } from './chapterSearch'

const listCities = (chapters, search, status = '') =>
  filterChapters(chapters, { search, status }).map((chapter) => chapter.city)

test.each(['Mumbai', '  bombay ', 'मुंबई', 'mumbai, maharashtra', 'Mumbai, India', 'bombay.'])(
  '"%s" finds Mumbai',
  (search) => {
    expect(listCities(BUNDLED_CHAPTERS, search)).toEqual(['Mumbai'])
  },
)

test('search matches the state', () => {
  expect(listCities(BUNDLED_CHAPTERS, 'kerala')).toEqual(['Kochi', 'Kozhikode'])
})

test('search matches the coordinator', () => {
  const chapters = [{ ...BUNDLED_CHAPTERS[0], coordinator: 'Asha Rao' }, BUNDLED_CHAPTERS[1]]

  expect(listCities(chapters, 'asha')).toEqual(['Ahmedabad'])
})

test('status excludes chapters with another status', () => {
  expect(listCities(BUNDLED_CHAPTERS, '', 'active')).toEqual([])
})

test('"Ara" does not find the chapters of Maharashtra', () => {
  expect(listCities(BUNDLED_CHAPTERS, 'Ara')).toEqual([])
})
