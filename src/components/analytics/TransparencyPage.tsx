import { i18n } from '@lingui/core'
import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import {
  CalendarCheck,
  FileText,
  FileX,
  MapPin,
  PencilLine,
  Timer,
  UserCheck,
  Users,
} from 'lucide-react'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { RtiTotals } from '@/components/rti/scoreboard/RtiTotals'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { DefinitionList } from '@/components/ui/DefinitionList'
import { DownloadLink } from '@/components/ui/DownloadLink'
import { Link } from '@/components/ui/Link'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { Skeleton } from '@/components/ui/Skeleton'
import { StatRow } from '@/components/ui/StatRow'
import { useTransparencyReport } from '@/lib/api/analytics'
import { formatDate, formatDateTime, formatNumber } from '@/lib/format'
import type { Schemas } from '@/types/schemas'
import {
  DEFINITIONS,
  formatHours,
  JOIN_ANSWER_LABEL,
  YEARLY_COUNTS,
  type CountName,
  type YearFigures,
} from './figures'
import { TransparencyCharts } from './TransparencyCharts'

type ReportProps = { report: Schemas['TransparencyReport'] }

function listYearColumns(): Column<YearFigures>[] {
  return [
    { header: t`Year`, renderCell: (figures) => figures.year },
    ...YEARLY_COUNTS.map(({ name, label }) => ({
      header: i18n._(label),
      isNumeric: true,
      renderCell: (figures: YearFigures) => formatNumber(figures[name]),
    })),
    {
      header: i18n._(JOIN_ANSWER_LABEL),
      isNumeric: true,
      renderCell: (figures) => formatHours(figures.median_join_answer_hours),
    },
  ]
}

function listWithdrawalColumns(): Column<Schemas['WithdrawnReportEntry']>[] {
  return [
    {
      header: t`Notice`,
      renderCell: ({ report_id: reportId }) => (
        <Link to={`/reports/${reportId}`} className="text-link">
          <Trans>Report {reportId}</Trans>
        </Link>
      ),
    },
    { header: t`Chapter`, renderCell: (withdrawal) => withdrawal.chapter_name },
    { header: t`Withdrawn`, renderCell: (withdrawal) => formatDate(withdrawal.withdrawn_at) },
    { header: t`Reason`, renderCell: (withdrawal) => withdrawal.reason },
  ]
}

export default function TransparencyPage() {
  const reportQuery = useTransparencyReport()
  return (
    <>
      <PageHeader
        label={t`Our own figures`}
        title={t`Transparency Report`}
        description={t`Every figure here is counted from our records. Only an event’s headcount is typed in.`}
      />
      <PageBody className="gap-12">
        <QueryResult query={reportQuery} skeleton={<Skeleton className="h-screen" />}>
          {(report) => <ReportFigures report={report} />}
        </QueryResult>
        <Section
          title={t`What each figure means`}
          description={t`Years run from January to December, in IST.`}
        >
          <DefinitionList
            definitions={DEFINITIONS.map(({ label, definition }) => ({
              label: i18n._(label),
              definition: i18n._(definition),
            }))}
          />
        </Section>
      </PageBody>
    </>
  )
}

function ReportFigures({ report }: ReportProps) {
  const countTime = formatDateTime(report.counted_at)
  return (
    <>
      <div className="flex flex-col gap-2">
        <Totals report={report} />
        <p className="text-sm text-muted">{t`Counted on ${countTime}.`}</p>
      </div>
      <Section
        title={t`Year by year`}
        actions={
          <>
            <DownloadLink href="/api/transparency.csv" fileName="transparency.csv" label="CSV" />
            <DownloadLink href="/api/transparency" fileName="transparency.json" label="JSON" />
          </>
        }
      >
        <DataTable
          caption={t`Figures by year`}
          columns={listYearColumns()}
          rows={[...report.years].reverse()}
          getRowKey={(figures) => figures.year}
        />
      </Section>
      <TransparencyCharts report={report} />
      <Section
        title={t`RTI requests`}
        description={t`All years together. Only published requests are counted.`}
        actions={
          <Link to="/rti/scoreboard" className="text-link py-2 text-sm">
            <Trans>See the scoreboard</Trans>
          </Link>
        }
      >
        <RtiTotals />
      </Section>
      <Section title={t`Withdrawn reports`}>
        {report.withdrawals.length === 0 ? (
          <p className="text-muted">
            <Trans>No report has been withdrawn.</Trans>
          </p>
        ) : (
          <DataTable
            caption={t`Withdrawn reports`}
            columns={listWithdrawalColumns()}
            rows={report.withdrawals}
            getRowKey={(withdrawal) => withdrawal.report_id}
          />
        )}
      </Section>
    </>
  )
}

function Totals({ report }: ReportProps) {
  const sumStates = (name: 'chapters' | 'members') =>
    report.states.reduce((total, figures) => total + figures[name], 0)
  const sumYears = (name: CountName) =>
    report.years.reduce((total, figures) => total + figures[name], 0)
  return (
    <StatRow
      stats={[
        { label: t`Chapters`, value: sumStates('chapters'), icon: MapPin },
        { label: t`Members`, value: sumStates('members'), icon: Users },
        { label: t`Events held`, value: sumYears('events_held'), icon: CalendarCheck },
        { label: t`Attendance`, value: sumYears('attendance'), icon: UserCheck },
        { label: t`Reports published`, value: sumYears('reports_published'), icon: FileText },
        { label: t`Reports corrected`, value: sumYears('reports_corrected'), icon: PencilLine },
        { label: t`Reports withdrawn`, value: sumYears('reports_withdrawn'), icon: FileX },
        {
          label: t`Join requests answered in`,
          value: formatHours(report.median_join_answer_hours),
          icon: Timer,
        },
      ]}
    />
  )
}
