import { MapPin } from 'lucide-react'
import { memo } from 'react'
import { Link } from 'react-router-dom'
import { StatusBadge } from '@/components/ui/StatusBadge'
import type { Chapter } from '@/lib/api/chapters'
import { ChapterActions } from './ChapterActions'
import { ChapterFacts } from './ChapterFacts'

export const ChapterCard = memo(function ChapterCard({ chapter }: { chapter: Chapter }) {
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
        <StatusBadge status={chapter.status} />
      </div>
      <p className="mt-1.5 flex items-center gap-1.5 text-sm text-muted">
        <MapPin aria-hidden size={14} className="shrink-0 text-action" />
        {chapter.city}, {chapter.state}
      </p>
      <p className="mt-3 mb-4 line-clamp-2 text-sm leading-6">{chapter.description}</p>
      <div className="mt-auto flex flex-col gap-4 border-t pt-4">
        <ChapterFacts chapter={chapter} />
        <ChapterActions chapter={chapter} />
      </div>
    </article>
  )
})
