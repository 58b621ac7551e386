import type { Chapter } from '@/lib/api/chapters'
import { matchesPlaceSearch } from './search'

/** Returns the chapters that have status, if given, and that match every word of search. */
export function filterChapters(
  chapters: Chapter[],
  { search, status }: { search: string; status: string },
): Chapter[] {
  return chapters.filter((chapter) => {
    const { name, city, state, coordinator, aliases } = chapter
    const text = [name, city, state, coordinator, ...aliases].join(' ')
    return (!status || chapter.status === status) && matchesPlaceSearch(text, search)
  })
}
