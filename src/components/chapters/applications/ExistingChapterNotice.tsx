import { Link } from 'react-router-dom'
import { Notice } from '@/components/ui/Notice'
import { useChapterNames } from '@/lib/api/chapters'
import { normalizeSearchText, splitPlaceSearch } from '@/lib/search'

/** Points to a chapter in city, under any of its names. An empty state matches every state. */
export function ExistingChapterNotice({ city, state }: { city: string; state: string }) {
  const { data: chapters = [] } = useChapterNames()
  const chapter = chapters.find(
    (candidate) =>
      (!state || candidate.state === state) &&
      [candidate.city, ...candidate.aliases]
        .map(normalizeSearchText)
        .includes(splitPlaceSearch(city).join(' ')),
  )
  if (!chapter) return null
  return (
    <Notice title={`${chapter.city}, ${chapter.state} already has a chapter`}>
      <Link to={`/chapters/${chapter.slug}`} className="text-link">
        See {chapter.name}
      </Link>
    </Notice>
  )
}
