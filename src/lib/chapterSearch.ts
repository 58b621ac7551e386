import type { Chapter } from '@/lib/api/chapters'

export function normalizeSearchText(text: string): string {
  return text.normalize('NFC').toLowerCase().trim()
}

/** Returns the chapters that have status, if given, and that match every word of search. */
export function filterChapters(
  chapters: Chapter[],
  { search, status }: { search: string; status: string },
): Chapter[] {
  const words = normalizeSearchText(search).split(/[\s,]+/)
  return chapters.filter((chapter) => {
    const { name, city, state, coordinator, aliases } = chapter
    const text = normalizeSearchText([name, city, state, coordinator, ...aliases].join('\n'))
    return (!status || chapter.status === status) && words.every((word) => text.includes(word))
  })
}
