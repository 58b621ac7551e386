import { t } from '@lingui/core/macro'
import { SearchExcerpt } from '@/components/documents/SearchExcerpt'
import { Link } from '@/components/ui/Link'
import type { Schemas } from '@/types/schemas'
import { formatReportDates } from './reportLabels'
import { getTopicLabel } from './topics'

export function ReportCards({ reports }: { reports: Schemas['PublicReportResult'][] }) {
  return (
    <div className="grid grid-cols-1 gap-4 empty:hidden md:grid-cols-2 lg:grid-cols-3">
      {reports.map((report) => (
        <article
          key={report.id}
          aria-label={report.title}
          className="relative flex min-w-0 flex-col border p-5 hover:border-action"
        >
          <p className="caption text-action">{getTopicLabel(report.topic)}</p>
          <h3 className="mt-2 text-xl">
            <Link
              to={`/reports/${report.id}`}
              className="after:absolute after:inset-0 hover:text-action hover:underline"
            >
              {report.title}
            </Link>
          </h3>
          <div className="mt-2 mb-4">
            {report.excerpt ? (
              <SearchExcerpt excerpt={report.excerpt} path={`/reports/${report.id}`} />
            ) : (
              <p className="line-clamp-3 text-sm leading-6">{report.summary}</p>
            )}
          </div>
          <p className="mt-auto border-t pt-3 text-sm text-muted">
            {report.chapter_name} · {formatReportDates(report.published_at, report.original_date)}
            {report.corrected_at && (
              <span className="font-semibold text-warning"> · {t`Corrected`}</span>
            )}
          </p>
        </article>
      ))}
    </div>
  )
}
