import type { Chapter } from '@/lib/api/chapters'
import { matchesPlaceSearch, normalizeSearchText, splitPlaceSearch } from '@/lib/search'
import { getStateLabel } from '@/lib/states'

/** A bundled chapter has no status or coordinator. */
type SearchableChapter = Pick<Chapter, 'slug' | 'name' | 'city' | 'state' | 'aliases'> &
  Partial<Pick<Chapter, 'status' | 'coordinator'>>

/** Returns the chapters that have status, if given, and that match every word of search. */
export function filterChapters<Item extends SearchableChapter>(
  chapters: Item[],
  { search, status }: { search: string; status: string },
): Item[] {
  return chapters.filter((chapter) => {
    const { slug, name, city, state, coordinator, aliases } = chapter
    // On a translated page, only slug still has the English name of the city.
    const text = [slug, name, city, state, getStateLabel(state), coordinator, ...aliases].join(' ')
    return (!status || chapter.status === status) && matchesPlaceSearch(text, search)
  })
}

/** Returns the chapter in city, under any of its names. An empty state matches every state. */
export function findChapterInCity<Item extends SearchableChapter>(
  chapters: Item[],
  { city, state }: { city: string; state: string },
): Item | undefined {
  const cityName = splitPlaceSearch(city).join(' ')
  return chapters.find(
    (chapter) =>
      (!state || chapter.state === state) &&
      [chapter.slug, chapter.city, ...chapter.aliases].map(normalizeSearchText).includes(cityName),
  )
}
