import { i18n } from '@lingui/core'
import { msg, t } from '@lingui/core/macro'
import { BarChartPanel } from '@/components/ui/BarChartPanel'
import type { Schemas } from '@/types/schemas'

const MAX_BAR_COUNT = 8
const CHARTS = [
  { name: 'in_time_percent', title: msg`Answered in time, per cent` },
  { name: 'median_reply_days', title: msg`Median days to reply` },
] as const

export function ScoreboardCharts({ rows }: { rows: Schemas['ScoreboardRow'][] }) {
  return (
    <div className="grid grid-cols-1 gap-4 empty:hidden lg:grid-cols-2">
      {CHARTS.map(({ name, title }) => {
        const points = rows.flatMap((row) => {
          const value = row[name]
          return value === null
            ? []
            : { label: row.chapter_slug ? row.name : `${row.name}, ${row.place}`, value }
        })
        return (
          points.length > 0 && (
            <BarChartPanel
              key={name}
              title={i18n._(title)}
              description={t`The first rows of the table that have enough requests.`}
              layout="rows"
              headingLevel="h2"
              points={points.slice(0, MAX_BAR_COUNT)}
            />
          )
        )
      })}
    </div>
  )
}
