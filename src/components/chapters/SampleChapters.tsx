import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { Skeleton } from '@/components/ui/Skeleton'
import { BUNDLED_CHAPTERS } from '@/data/bundledChapters'
import { filterChapters } from '@/lib/chapterSearch'
import { CHAPTER_GRID_CLASSES, ChapterCardFrame } from './ChapterCard'

type SampleChaptersProps = { filters: { search: string; status: string }; maxCount: number }

/** The bundled chapters. They show no status, figures or contacts, which only the server knows. */
export function SampleChapters({ filters, maxCount }: SampleChaptersProps) {
  const matches = filterChapters(BUNDLED_CHAPTERS, filters).slice(0, maxCount)
  if (matches.length === 0) {
    return (
      <>
        <Notice title="The chapters are still loading">
          Your results will appear in a moment.
        </Notice>
        <Skeleton className="h-screen" />
      </>
    )
  }
  return (
    <>
      <Notice title="Showing a sample list while the live one loads">
        Member counts, contacts and newer chapters will appear in a moment.
      </Notice>
      <div className={CHAPTER_GRID_CLASSES}>
        {matches.map((chapter) => (
          <ChapterCardFrame key={chapter.slug} chapter={chapter}>
            <Button asChild>
              <Link to={`/join?chapter=${chapter.slug}`} aria-label={`Join ${chapter.name}`}>
                Join
              </Link>
            </Button>
          </ChapterCardFrame>
        ))}
      </div>
    </>
  )
}
