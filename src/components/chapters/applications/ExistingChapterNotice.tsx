import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { useChapterNames } from '@/lib/api/chapters'
import { formatLocation } from '@/lib/states'
import { findChapterInCity } from '@/components/chapters/chapterSearch'

export function ExistingChapterNotice({ city, state }: { city: string; state: string }) {
  const { data: chapters = [] } = useChapterNames()
  const chapter = findChapterInCity(chapters, { city, state })
  if (!chapter) return null
  const chapterName = chapter.name
  if (!chapter.has_organizer) {
    return (
      <Notice title={t`${chapterName} is looking for an organiser`}>
        <Trans>This application is an offer to organise it.</Trans>
      </Notice>
    )
  }
  const location = formatLocation(chapter)
  return (
    <Notice title={t`${location} already has a chapter`}>
      <Link to={`/chapters/${chapter.slug}`} className="text-link">
        <Trans>See {chapterName}</Trans>
      </Link>
    </Notice>
  )
}
