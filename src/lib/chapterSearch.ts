import type { Chapter } from '@/lib/api/chapters'
import { matchesPlaceSearch } from './search'

/** A bundled chapter has no status or coordinator. */
type SearchableChapter = Pick<Chapter, 'name' | 'city' | 'state' | 'aliases'> &
  Partial<Pick<Chapter, 'status' | 'coordinator'>>

/** Returns the chapters that have status, if given, and that match every word of search. */
export function filterChapters<Item extends SearchableChapter>(
  chapters: Item[],
  { search, status }: { search: string; status: string },
): Item[] {
  return chapters.filter((chapter) => {
    const { name, city, state, coordinator, aliases } = chapter
    const text = [name, city, state, coordinator, ...aliases].join(' ')
    return (!status || chapter.status === status) && matchesPlaceSearch(text, search)
  })
}
