import { CalendarDays, FileText, Ticket, Users } from 'lucide-react'
import { BarChartPanel } from '@/components/ui/BarChartPanel'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { StatRow, type Stat } from '@/components/ui/StatRow'
import { useChapterOverview, type ChapterOverview } from '@/lib/api/admin/analytics'
import { cn } from '@/lib/cn'
import { formatDate, formatMonth, formatNumber } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { AttentionList, type AttentionItem } from './AttentionList'
import { FirstSteps } from './FirstSteps'
import { NextEventPanel } from './NextEventPanel'

function listStats({ members, events, published_report_count }: ChapterOverview): Stat[] {
  const stats: Stat[] = []
  if (members) {
    const detail = `${formatNumber(members.pending_count)} pending, ${formatNumber(members.inactive_count)} inactive`
    stats.push({ label: 'Active members', value: members.active_count, icon: Users, detail })
  }
  if (events) {
    const detail = 'For upcoming events'
    stats.push(
      { label: 'Upcoming events', value: events.upcoming_count, icon: CalendarDays },
      { label: 'Confirmed RSVPs', value: events.confirmed_rsvp_count, icon: Ticket, detail },
    )
  }
  if (published_report_count !== null) {
    stats.push({ label: 'Published reports', value: published_report_count, icon: FileText })
  }
  return stats
}

function listAttentionItems(overview: ChapterOverview, basePath: string): AttentionItem[] {
  return [
    ...overview.waiting_work.map((work) => ({
      ...work,
      detail: `Waiting since ${formatDate(work.oldest_at)}`,
    })),
    {
      label: 'People waiting for a seat',
      count: overview.events?.waitlisted_rsvp_count ?? 0,
      path: `${basePath}/events`,
    },
    {
      label: 'Draft reports',
      count: overview.draft_report_count ?? 0,
      path: `${basePath}/reports?status=draft`,
    },
  ]
}

export default function ChapterOverviewTab() {
  const { chapter } = useChapterDashboard()
  const overviewQuery = useChapterOverview(chapter.id)
  return (
    <Section title="Overview">
      <QueryResult query={overviewQuery}>
        {(overview) => <OverviewPanels overview={overview} />}
      </QueryResult>
    </Section>
  )
}

function OverviewPanels({ overview }: { overview: ChapterOverview }) {
  const { basePath } = useChapterDashboard()
  const stats = listStats(overview)
  // Before a chapter's first event, FirstSteps asks for one.
  const hasEvents = Boolean(overview.events?.total_count)
  return (
    <>
      <div className={cn('grid gap-5', hasEvents && 'lg:grid-cols-2')}>
        {hasEvents && <NextEventPanel event={overview.next_event} />}
        <AttentionList items={listAttentionItems(overview, basePath)} />
      </div>
      <FirstSteps overview={overview} />
      {stats.length > 0 && <StatRow stats={stats} />}
      {overview.members && (
        <BarChartPanel
          title="Member growth"
          description="Members who joined in each of the last 12 months."
          headingLevel="h3"
          points={overview.members.joins_by_month.map(({ month, count }) => ({
            label: formatMonth(month),
            value: count,
          }))}
        />
      )}
    </>
  )
}
