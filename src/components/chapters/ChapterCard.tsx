import { t } from '@lingui/core/macro'
import { useLingui } from '@lingui/react'
import { MapPin } from 'lucide-react'
import { memo, type ReactNode } from 'react'
import { Link } from '@/components/ui/Link'
import { StatusBadge } from '@/components/ui/StatusBadge'
import type { Chapter } from '@/lib/api/chapters'
import { formatLocation } from '@/lib/states'
import { ChapterActions } from './ChapterActions'
import { ChapterFacts } from './ChapterFacts'
import { OrganizerVacancy } from './OrganizerVacancy'
import { useChapterContact } from './useChapterContact'

export const CHAPTER_GRID_CLASSES =
  'grid grid-cols-1 gap-4 empty:hidden md:grid-cols-2 lg:grid-cols-3'

export const ChapterCard = memo(function ChapterCard({ chapter }: { chapter: Chapter }) {
  // A change of language changes no prop, so the memoised card subscribes to it.
  useLingui()
  return (
    <ChapterCardFrame chapter={chapter} badge={<StatusBadge status={chapter.status} />}>
      <ChapterFacts chapter={chapter} />
      {!chapter.has_organizer && <OrganizerVacancy chapter={chapter} />}
      <NationalContactNote chapter={chapter} />
      <ChapterActions chapter={chapter} />
    </ChapterCardFrame>
  )
})

function NationalContactNote({ chapter }: { chapter: Chapter }) {
  const { isNationalPhone, isNationalEmail } = useChapterContact(chapter)
  if (!isNationalPhone && !isNationalEmail) return null
  return (
    <p className="-mb-2 text-xs text-muted">
      {isNationalPhone && isNationalEmail
        ? t`Call and Email reach the national team.`
        : isNationalPhone
          ? t`Call reaches the national team.`
          : t`Email reaches the national team.`}
    </p>
  )
}

type ChapterCardFrameProps = {
  chapter: Pick<Chapter, 'slug' | 'name' | 'city' | 'state' | 'description'>
  badge?: ReactNode
  children: ReactNode
}

export function ChapterCardFrame({ chapter, badge, children }: ChapterCardFrameProps) {
  return (
    <article
      aria-label={chapter.name}
      className="flex min-w-0 flex-col border p-5 [contain-intrinsic-size:auto_21rem] [content-visibility:auto]"
    >
      <div className="flex items-start justify-between gap-3">
        <h3 className="min-w-0 text-xl">
          <Link to={`/chapters/${chapter.slug}`} className="hover:text-action hover:underline">
            {chapter.name}
          </Link>
        </h3>
        {badge}
      </div>
      <p className="mt-1.5 flex items-center gap-1.5 text-sm text-muted">
        <MapPin aria-hidden size={14} className="shrink-0 text-action" />
        {formatLocation(chapter)}
      </p>
      <p className="mt-3 mb-4 line-clamp-2 text-sm leading-6">{chapter.description}</p>
      <div className="mt-auto flex flex-col gap-4 border-t pt-4">{children} </div>
    </article>
  )
}
