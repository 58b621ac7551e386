import { t } from '@lingui/core/macro'
import { BarChartPanel } from '@/components/ui/BarChartPanel'
import { getStateLabel } from '@/lib/states'
import type { Schemas } from '@/types/schemas'
import type { CountName } from './figures'

export function TransparencyCharts({ report }: { report: Schemas['TransparencyReport'] }) {
  const listYearPoints = (name: CountName) =>
    report.years.map((figures) => ({ label: String(figures.year), value: figures[name] }))
  return (
    <div className="grid grid-cols-1 gap-4 md:grid-cols-2">
      <BarChartPanel title={t`Members joined by year`} points={listYearPoints('members_joined')} />
      <BarChartPanel title={t`Attendance by year`} points={listYearPoints('attendance')} />
      <BarChartPanel
        title={t`Chapters by state`}
        layout="rows"
        points={report.states.map(({ state, chapters }) => ({
          label: getStateLabel(state),
          value: chapters,
        }))}
      />
      <BarChartPanel
        title={t`Members by state`}
        layout="rows"
        points={report.states
          .map(({ state, members }) => ({ label: getStateLabel(state), value: members }))
          .sort((first, second) => second.value - first.value)}
      />
    </div>
  )
}
