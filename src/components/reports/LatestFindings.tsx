import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { ArrowRight } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { Skeleton } from '@/components/ui/Skeleton'
import { useReports } from '@/lib/api/reports'
import { formatDate } from '@/lib/format'
import type { Schemas } from '@/types/schemas'
import { ReportCards } from './ReportCards'
import { getTopicLabel } from './topics'

/** The newest report in large type, over the next three. It is absent until there is a report. */
export function LatestFindings() {
  const reportsQuery = useReports({ page_size: 4 })
  if (reportsQuery.data?.total_count === 0) return null
  return (
    <Section
      title={t`Latest findings`}
      actions={
        <Button asChild variant="secondary" size="small">
          <Link to="/reports">
            <Trans>All reports</Trans>
          </Link>
        </Button>
      }
    >
      <QueryResult query={reportsQuery} skeleton={<Skeleton className="h-screen lg:h-124" />}>
        {({ items: [latestReport, ...earlierReports] }) => (
          <>
            {latestReport && <FeaturedReport report={latestReport} />}
            <ReportCards reports={earlierReports} />
          </>
        )}
      </QueryResult>
    </Section>
  )
}

function FeaturedReport({ report }: { report: Schemas['PublicReportResult'] }) {
  return (
    <article
      aria-label={report.title}
      className="relative grid gap-x-10 gap-y-4 border-t-2 border-deep bg-selected p-5 md:p-8 lg:grid-cols-2"
    >
      <div className="min-w-0">
        <p className="caption text-band">{getTopicLabel(report.topic)}</p>
        <h3 className="mt-2 text-2xl md:text-4xl">
          <Link
            to={`/reports/${report.id}`}
            className="after:absolute after:inset-0 hover:underline"
          >
            {report.title}
          </Link>
        </h3>
        <p className="mt-3 text-sm text-muted">
          {report.chapter_name} · {formatDate(report.published_at)}
          {report.corrected_at && <span className="font-semibold"> · {t`Corrected`}</span>}
        </p>
      </div>
      <div className="min-w-0 lg:pt-6">
        <p className="md:text-lg">{report.summary}</p>
        <p aria-hidden className="mt-4 flex items-center gap-2 font-heading font-bold text-band">
          <Trans>Read the report</Trans> <ArrowRight size={18} />
        </p>
      </div>
    </article>
  )
}
