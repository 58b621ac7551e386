import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { Link } from '@/components/ui/Link'
import type { Chapter } from '@/lib/api/chapters'

export function OrganizerVacancy({
  chapter: { name: chapterName, city, state },
}: {
  chapter: Chapter
}) {
  return (
    <p className="bg-selected px-3 py-2.5 text-sm leading-6">
      <strong className="block">
        <Trans>This chapter is looking for an organiser.</Trans>
      </strong>
      <Link
        to={`/start-chapter?${new URLSearchParams({ city, state })}`}
        aria-label={t`Become its organiser: ${chapterName}`}
        className="text-link"
      >
        <Trans>Become its organiser</Trans>
      </Link>
    </p>
  )
}
