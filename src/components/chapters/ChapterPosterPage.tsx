import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { useParams } from 'react-router-dom'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Poster } from '@/components/layout/Poster'
import { Navigate } from '@/components/ui/Link'
import { QueryFallback } from '@/components/ui/QueryResult'
import { Skeleton } from '@/components/ui/Skeleton'
import { useChapters } from '@/lib/api/chapters'
import { formatLocation } from '@/lib/states'

/** It names no person and no number: a poster on a wall cannot be withdrawn. */
export default function ChapterPosterPage() {
  const { slug } = useParams()
  const chaptersQuery = useChapters()
  const path = `/chapters/${slug}`
  if (!chaptersQuery.data) {
    return (
      <>
        <PageHeader label={t`Chapter profile`} title={t`Poster`} />
        <PageBody>
          <QueryFallback query={chaptersQuery} skeleton={<Skeleton className="h-screen" />} />
        </PageBody>
      </>
    )
  }
  const chapter = chaptersQuery.data.find((candidate) => candidate.slug === slug)
  if (!chapter) return <Navigate replace to={path} />
  return (
    <Poster
      label={formatLocation(chapter)}
      title={chapter.name}
      action={t`Scan to join`}
      path={path}
    >
      <p className="text-[5cqw] font-bold">
        <Trans>Do you know how your city spends your money?</Trans>
      </p>
      <p>
        <Trans>
          We are neighbours who read the budget, file Right to Information applications and publish
          what we learn. Joining is free, and a phone number is enough.
        </Trans>
      </p>
    </Poster>
  )
}
