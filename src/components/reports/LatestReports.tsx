import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { Skeleton } from '@/components/ui/Skeleton'
import { useReports } from '@/lib/api/reports'
import { ReportCards } from './ReportCards'

const REPORT_COUNT = 3

export function LatestReports({ chapterSlug }: { chapterSlug?: string }) {
  const reportsQuery = useReports({ chapter: chapterSlug, page_size: REPORT_COUNT })
  const skeleton = <Skeleton className="h-56" />
  return (
    <Section
      title={t`Latest reports`}
      actions={
        <Button asChild variant="secondary" size="small">
          <Link to={chapterSlug ? `/reports?chapter=${chapterSlug}` : '/reports'}>
            <Trans>All reports</Trans>
          </Link>
        </Button>
      }
    >
      <QueryResult query={reportsQuery} skeleton={skeleton}>
        {({ items }) => {
          // Placeholder data is that of the previous chapter's profile.
          if (reportsQuery.isPlaceholderData) return skeleton
          if (items.length > 0) return <ReportCards reports={items} />
          return (
            <p className="border p-5 text-muted">
              <Trans>No reports have been published yet.</Trans>
            </p>
          )
        }}
      </QueryResult>
    </Section>
  )
}
