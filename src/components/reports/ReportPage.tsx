import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import type { UseQueryResult } from '@tanstack/react-query'
import type { ReactNode } from 'react'
import { useParams, useSearchParams } from 'react-router-dom'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { QueryFallback } from '@/components/ui/QueryResult'
import { RichText } from '@/components/ui/RichText'
import { Skeleton } from '@/components/ui/Skeleton'
import { hasStatus } from '@/lib/api/errors'
import { useReport, useReportVersion } from '@/lib/api/reports'
import { formatDate } from '@/lib/format'
import { useSlots } from '@/lib/pageData'
import type { Schemas } from '@/types/schemas'
import { ReportArticle } from './ReportArticle'
import { ReportColumns } from './ReportColumns'
import { ReportLayout } from './ReportLayout'
import { ReportBody } from './ReportText'

export default function ReportPage() {
  const reportQuery = useReport(Number(useParams().reportId))
  const report = reportQuery.data
  if (!report) return <PendingReport query={reportQuery} />
  if (report.content) return <PublishedReport report={report} latestContent={report.content} />
  const chapterName = report.chapter.name
  const date = formatDate(report.published_at)
  return (
    <UnavailableReport title={t`Report withdrawn`}>
      <p>
        <Trans>
          {chapterName} published a report here on {date}. Its text, earlier versions and files are
          no longer available.
        </Trans>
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
    const { title } = latestContent
    const heading = entry ? t`Version ${versionNumber} withdrawn` : t`Version not found`
    return (
      <UnavailableReport title={heading} latestPath={`/reports/${report.id}`}>
        <p>
          {entry
            ? t`This version of “${title}” was taken down.`
            : t`This version of “${title}” does not exist.`}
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
  const slots = useSlots()
  if (slots && query.isPending) {
    return (
      <ReportLayout slots={slots}>
        <ReportColumns
          text={
            <ReportBody>
              <RichText html={slots.text_html} />
            </ReportBody>
          }
        >
          <Skeleton className="h-screen" />
        </ReportColumns>
      </ReportLayout>
    )
  }
  if (hasStatus(query.error, 404)) {
    return (
      <UnavailableReport title={t`Report not found`}>
        <p>
          <Trans>There is no published report at this address. The link may be mistyped.</Trans>
        </p>
      </UnavailableReport>
    )
  }
  return (
    <>
      <PageHeader label={t`Reports`} title={t`Report`} />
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
      <PageHeader label={t`Reports`} title={title} />
      <PageBody className="gap-5 *:max-w-[44rem]">
        {children}
        <Button asChild className="self-start">
          <Link to={latestPath ?? '/reports'}>
            {latestPath ? t`Read the latest version` : t`See all reports`}
          </Link>
        </Button>
      </PageBody>
    </>
  )
}

function WithdrawalReason({ withdrawal }: { withdrawal: Schemas['ReportWithdrawal'] }) {
  const date = formatDate(withdrawal.withdrawn_at)
  return (
    <Notice tone="warning" title={t`Withdrawn on ${date}`}>
      {withdrawal.reason}
    </Notice>
  )
}
