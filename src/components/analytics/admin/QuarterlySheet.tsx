import { CalendarDays, FileSearch, FileText, Users } from 'lucide-react'
import { Panel } from '@/components/ui/Panel'
import { StatRow } from '@/components/ui/StatRow'
import type { QuarterlySummary } from '@/lib/api/admin/chapterHealth'
import { formatDate, formatNumber } from '@/lib/format'

type QuarterlySheetProps = { chapterName: string; summary: QuarterlySummary }

export function QuarterlySheet({ chapterName, summary }: QuarterlySheetProps) {
  const { events, reports } = summary
  const attendance = events.reduce((total, event) => total + event.attendance, 0)
  return (
    <>
      <p className="font-heading text-lg font-bold">
        {chapterName}: {formatDate(summary.first_day)} to {formatDate(summary.last_day)}
      </p>
      <StatRow
        stats={[
          {
            label: 'On the roster',
            icon: Users,
            value: summary.roster_count,
            detail: `${formatNumber(summary.joined_count)} joined, ${formatNumber(summary.left_count)} left`,
          },
          {
            label: 'Events held',
            icon: CalendarDays,
            value: events.length,
            detail: `Total attendance: ${formatNumber(attendance)}`,
          },
          { label: 'RTI requests filed', icon: FileSearch, value: summary.filed_rti_count },
          { label: 'Reports published', icon: FileText, value: reports.length },
        ]}
      />
      <div className="grid gap-5 lg:grid-cols-2 print:grid-cols-1">
        <DatedList
          title="Events"
          emptyText="No event was held in this quarter."
          items={events.map((event) => ({
            ...event,
            detail: `${formatDate(event.starts_at)} · ${formatNumber(event.attendance)} attended`,
          }))}
        />
        <DatedList
          title="Reports"
          emptyText="No report was published in this quarter."
          items={reports.map(({ id, title, published_at }) => ({
            id,
            title,
            detail: formatDate(published_at),
          }))}
        />
      </div>
    </>
  )
}

type DatedListProps = {
  title: string
  emptyText: string
  items: { id: number; title: string; detail: string }[]
}

function DatedList({ title, emptyText, items }: DatedListProps) {
  return (
    <Panel title={title} headingLevel="h3">
      {items.length === 0 && <p className="text-muted">{emptyText}</p>}
      <ul className="-my-2 divide-y empty:hidden">
        {items.map((item) => (
          <li key={item.id} className="break-inside-avoid py-2 text-sm leading-6">
            <span className="block font-semibold">{item.title}</span>
            <span className="text-muted">{item.detail}</span>
          </li>
        ))}
      </ul>
    </Panel>
  )
}
