import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { useChapterNames } from '@/lib/api/chapters'
import { findChapterInCity } from '@/lib/chapterSearch'

export function ExistingChapterNotice({ city, state }: { city: string; state: string }) {
  const { data: chapters = [] } = useChapterNames()
  const chapter = findChapterInCity(chapters, { city, state })
  if (!chapter) return null
  if (!chapter.has_organizer) {
    return (
      <Notice title={`${chapter.name} is looking for an organiser`}>
        This application is an offer to organise it.
      </Notice>
    )
  }
  return (
    <Notice title={`${chapter.city}, ${chapter.state} already has a chapter`}>
      <Link to={`/chapters/${chapter.slug}`} className="text-link">
        See {chapter.name}
      </Link>
    </Notice>
  )
}
