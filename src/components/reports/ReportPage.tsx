import type { UseQueryResult } from '@tanstack/react-query'
import type { ReactNode } from 'react'
import { useParams, useSearchParams } from 'react-router-dom'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { QueryFallback } from '@/components/ui/QueryResult'
import { Skeleton } from '@/components/ui/Skeleton'
import { hasStatus } from '@/lib/api/errors'
import { useReport, useReportVersion } from '@/lib/api/reports'
import { formatDate } from '@/lib/format'
import type { Schemas } from '@/types/schemas'
import { ReportArticle } from './ReportArticle'

export default function ReportPage() {
  const reportQuery = useReport(Number(useParams().reportId))
  const report = reportQuery.data
  if (!report) return <PendingReport query={reportQuery} />
  if (report.content) return <PublishedReport report={report} latestContent={report.content} />
  return (
    <UnavailableReport title="Report withdrawn">
      <p>
        {report.chapter.name} published a report here on {formatDate(report.published_at)}. Its
        text, earlier versions and files are no longer available.
      </p>
      {report.withdrawal && <WithdrawalReason withdrawal={report.withdrawal} />}
    </UnavailableReport>
  )
}

type PublishedReportProps = {
  report: Schemas['PublicReport']
  latestContent: Schemas['ReportContent']
}

function PublishedReport({ report, latestContent }: PublishedReportProps) {
  const [searchParams] = useSearchParams()
  const latestVersionNumber = report.history.length
  const versionNumber = Number(searchParams.get('version') ?? latestVersionNumber)
  const entry = report.history.find((candidate) => candidate.number === versionNumber)
  const isEarlierVersion = entry && !entry.withdrawal && versionNumber !== latestVersionNumber
  const versionQuery = useReportVersion(report.id, isEarlierVersion ? versionNumber : undefined)

  if (!entry || entry.withdrawal) {
    const title = entry ? `Version ${versionNumber} withdrawn` : 'Version not found'
    return (
      <UnavailableReport title={title} latestPath={`/reports/${report.id}`}>
        <p>
          This version of “{latestContent.title}” {entry ? 'was taken down' : 'does not exist'}.
        </p>
        {entry?.withdrawal && <WithdrawalReason withdrawal={entry.withdrawal} />}
      </UnavailableReport>
    )
  }
  const content = isEarlierVersion ? versionQuery.data : latestContent
  if (!content) return <PendingReport query={versionQuery} />
  return <ReportArticle key={versionNumber} report={report} entry={entry} content={content} />
}

/** The page while query has no data. */
function PendingReport({ query }: { query: UseQueryResult<unknown> }) {
  if (hasStatus(query.error, 404)) {
    return (
      <UnavailableReport title="Report not found">
        <p>There is no published report at this address. The link may be mistyped.</p>
      </UnavailableReport>
    )
  }
  return (
    <>
      <PageHeader label="Reports" title="Report" />
      <PageBody>
        <QueryFallback query={query} skeleton={<Skeleton className="h-screen" />} />
      </PageBody>
    </>
  )
}

function UnavailableReport(props: { title: string; latestPath?: string; children: ReactNode }) {
  const { title, latestPath, children } = props
  return (
    <>
      <PageHeader label="Reports" title={title} />
      <PageBody className="gap-5 *:max-w-[44rem]">
        {children}
        <Button asChild className="self-start">
          <Link to={latestPath ?? '/reports'}>
            {latestPath ? 'Read the latest version' : 'See all reports'}
          </Link>
        </Button>
      </PageBody>
    </>
  )
}

function WithdrawalReason({ withdrawal }: { withdrawal: Schemas['ReportWithdrawal'] }) {
  return (
    <Notice tone="warning" title={`Withdrawn on ${formatDate(withdrawal.withdrawn_at)}`}>
      {withdrawal.reason}
    </Notice>
  )
}
