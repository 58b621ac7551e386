import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { Notice } from '@/components/ui/Notice'
import { Skeleton } from '@/components/ui/Skeleton'
import { CHAPTER_GRID_CLASSES, ChapterCardFrame } from './ChapterCard'
import { filterChapters } from './chapterSearch'
import { JoinChapterButton } from './JoinChapterButton'
import { listSampleChapters } from './sampleChapterList'

type SampleChaptersProps = { filters: { search: string; status: string }; maxCount: number }

/** The bundled chapters. They show no status, figures or contacts, which only the server knows. */
export function SampleChapters({ filters, maxCount }: SampleChaptersProps) {
  const matches = filterChapters(listSampleChapters(), filters).slice(0, maxCount)
  if (matches.length === 0) {
    return (
      <>
        <Notice title={t`The chapters are still loading`}>
          <Trans>Your results will appear in a moment.</Trans>
        </Notice>
        <Skeleton className="h-screen" />
      </>
    )
  }
  return (
    <>
      <Notice title={t`Showing a sample list while the live one loads`}>
        <Trans>Member counts, contacts and newer chapters will appear in a moment.</Trans>
      </Notice>
      <div className={CHAPTER_GRID_CLASSES}>
        {matches.map((chapter) => (
          <ChapterCardFrame key={chapter.slug} chapter={chapter}>
            <JoinChapterButton chapter={chapter} />
          </ChapterCardFrame>
        ))}
      </div>
    </>
  )
}
