import { t } from '@lingui/core/macro'
import { Suspense } from 'react'
import { formatNumber } from '@/lib/format'
import type { ChartPoint } from './BarChartGraphic'
import { createLazyComponent } from './createLazyComponent'
import { Panel } from './Panel'

// The chart library is large, so a page's figures do not wait for it.
const BarChartGraphic = createLazyComponent(() => import('./BarChartGraphic'))

const COLUMN_CHART_HEIGHT_PX = 240
const ROW_HEIGHT_PX = 34

type BarChartPanelProps = {
  title: string
  description?: string
  points: ChartPoint[]
  /** "rows" suits long labels, such as state names; "columns" suits time. */
  layout?: 'columns' | 'rows'
  headingLevel?: 'h2' | 'h3'
}

export function BarChartPanel({ points, layout, ...panelProps }: BarChartPanelProps) {
  if (points.every((point) => point.value === 0)) {
    return (
      <Panel {...panelProps}>
        <p className="py-10 text-center text-muted">{t`There is nothing to chart yet.`}</p>
      </Panel>
    )
  }
  const hasRows = layout === 'rows'
  const height = hasRows ? points.length * ROW_HEIGHT_PX : COLUMN_CHART_HEIGHT_PX
  return (
    <Panel {...panelProps}>
      <Suspense fallback={<div style={{ height }} />}>
        <BarChartGraphic points={points} height={height} hasRows={hasRows} />
      </Suspense>
      <ul className="sr-only">
        {points.map(({ label, value }, index) => (
          <li key={index}>
            {label}: {formatNumber(value)}
          </li>
        ))}
      </ul>
    </Panel>
  )
}
