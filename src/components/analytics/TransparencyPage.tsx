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
import { Suspense } from 'react'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { RtiTotals } from '@/components/rti/scoreboard/RtiTotals'
import { createLazyComponent } from '@/components/ui/createLazyComponent'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { DefinitionList } from '@/components/ui/DefinitionList'
import { DownloadLink } from '@/components/ui/DownloadLink'
import { Link } from '@/components/ui/Link'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { Skeleton } from '@/components/ui/Skeleton'
import { StatRow } from '@/components/ui/StatRow'
import { useTransparencyReport } from '@/lib/api/analytics'
import { formatDate, formatNumber } from '@/lib/format'
import type { Schemas } from '@/types/schemas'
import {
  DEFINITIONS,
  formatHours,
  JOIN_ANSWER_LABEL,
  YEARLY_COUNTS,
  type CountName,
  type YearFigures,
} from './figures'

const TransparencyCharts = createLazyComponent(() => import('./TransparencyCharts'))

type ReportProps = { report: Schemas['TransparencyReport'] }

const YEAR_COLUMNS: Column<YearFigures>[] = [
  { header: 'Year', renderCell: (figures) => figures.year },
  ...YEARLY_COUNTS.map(({ name, label }) => ({
    header: label,
    isNumeric: true,
    renderCell: (figures: YearFigures) => formatNumber(figures[name]),
  })),
  {
    header: JOIN_ANSWER_LABEL,
    isNumeric: true,
    renderCell: (figures) => formatHours(figures.median_join_answer_hours),
  },
]

const WITHDRAWAL_COLUMNS: Column<Schemas['WithdrawnReportEntry']>[] = [
  {
    header: 'Notice',
    renderCell: ({ report_id }) => (
      <Link to={`/reports/${report_id}`} className="text-link">
        Report {report_id}
      </Link>
    ),
  },
  { header: 'Chapter', renderCell: (withdrawal) => withdrawal.chapter_name },
  { header: 'Withdrawn', renderCell: (withdrawal) => formatDate(withdrawal.withdrawn_at) },
  { header: 'Reason', renderCell: (withdrawal) => withdrawal.reason },
]

export default function TransparencyPage() {
  const reportQuery = useTransparencyReport()
  return (
    <>
      <PageHeader
        label="Our own figures"
        title="Transparency Report"
        description="Every figure here is counted from our records as you open the page. Only an event’s headcount is typed in."
      />
      <PageBody className="gap-12">
        <QueryResult query={reportQuery} skeleton={<Skeleton className="h-screen" />}>
          {(report) => <ReportFigures report={report} />}
        </QueryResult>
        <Section
          title="What each figure means"
          description="Years run from January to December, in IST."
        >
          <DefinitionList definitions={DEFINITIONS} />
        </Section>
      </PageBody>
    </>
  )
}

function ReportFigures({ report }: ReportProps) {
  return (
    <>
      <Totals report={report} />
      <Section
        title="Year by year"
        actions={
          <>
            <DownloadLink href="/api/transparency.csv" fileName="transparency.csv" label="CSV" />
            <DownloadLink href="/api/transparency" fileName="transparency.json" label="JSON" />
          </>
        }
      >
        <DataTable
          caption="Figures by year"
          columns={YEAR_COLUMNS}
          rows={[...report.years].reverse()}
          getRowKey={(figures) => figures.year}
        />
      </Section>
      <Suspense fallback={<Skeleton className="h-screen" />}>
        <TransparencyCharts report={report} />
      </Suspense>
      <Section
        title="RTI requests"
        description="All years together. Only published requests are counted."
        actions={
          <Link to="/rti/scoreboard" className="text-link py-2 text-sm">
            See the scoreboard
          </Link>
        }
      >
        <RtiTotals />
      </Section>
      <Section title="Withdrawn reports">
        {report.withdrawals.length === 0 ? (
          <p className="text-muted">No report has been withdrawn.</p>
        ) : (
          <DataTable
            caption="Withdrawn reports"
            columns={WITHDRAWAL_COLUMNS}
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
        { label: 'Chapters', value: sumStates('chapters'), icon: MapPin },
        { label: 'Members', value: sumStates('members'), icon: Users },
        { label: 'Events held', value: sumYears('events_held'), icon: CalendarCheck },
        { label: 'Attendance', value: sumYears('attendance'), icon: UserCheck },
        { label: 'Reports published', value: sumYears('reports_published'), icon: FileText },
        { label: 'Reports corrected', value: sumYears('reports_corrected'), icon: PencilLine },
        { label: 'Reports withdrawn', value: sumYears('reports_withdrawn'), icon: FileX },
        {
          label: 'Join requests answered in',
          value: formatHours(report.median_join_answer_hours),
          icon: Timer,
        },
      ]}
    />
  )
}
