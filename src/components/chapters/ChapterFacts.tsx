import { t } from '@lingui/core/macro'
import type { Chapter } from '@/lib/api/chapters'
import { formatDate, formatNumber } from '@/lib/format'

export function ChapterFacts({ chapter }: { chapter: Chapter }) {
  const facts = [
    { label: t`Members`, value: formatNumber(chapter.members) },
    { label: t`Established`, value: chapter.established },
    { label: t`Coordinator`, value: chapter.coordinator ?? t`Not yet named` },
    { label: t`Next meeting`, value: chapter.next_meeting && formatDate(chapter.next_meeting) },
  ]
  return (
    <dl className="grid grid-cols-2 gap-x-4 gap-y-3">
      {facts
        .filter(({ value }) => value)
        .map(({ label, value }) => (
          <div key={label} className="min-w-0">
            <dt className="caption text-muted">{label}</dt>
            <dd className="mt-0.5 font-heading font-semibold">{value}</dd>
          </div>
        ))}
    </dl>
  )
}
