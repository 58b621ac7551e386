import { t } from '@lingui/core/macro'
import {
  Bar,
  BarChart,
  CartesianGrid,
  LabelList,
  Text,
  XAxis,
  YAxis,
  type YAxisTickContentProps,
} from 'recharts'
import { formatNumber } from '@/lib/format'
import { Panel } from './Panel'

const COLUMN_CHART_HEIGHT_PX = 240
const ROW_HEIGHT_PX = 34
const ROW_LABEL_WIDTH_PX = 124
const AXIS_PROPS = { tickLine: false, tick: { fontSize: '12px', fill: 'var(--color-muted)' } }

type ChartPoint = { label: string; value: number }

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
  return (
    <Panel {...panelProps}>
      <div aria-hidden className="pointer-events-none">
        {layout === 'rows' ? <RowChart points={points} /> : <ColumnChart points={points} />}
      </div>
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

function ColumnChart({ points }: { points: ChartPoint[] }) {
  return (
    <BarChart
      responsive
      width="100%"
      height={COLUMN_CHART_HEIGHT_PX}
      data={points}
      accessibilityLayer={false}
    >
      <CartesianGrid vertical={false} stroke="var(--color-line)" />
      <XAxis dataKey="label" stroke="var(--color-control)" {...AXIS_PROPS} />
      <YAxis
        width="auto"
        axisLine={false}
        allowDecimals={false}
        tickFormatter={formatNumber}
        {...AXIS_PROPS}
      />
      <Bar dataKey="value" fill="var(--color-action)" maxBarSize={56} isAnimationActive={false} />
    </BarChart>
  )
}

/** Truncated to two lines, which is what fits ROW_HEIGHT_PX. */
function RowLabel({ x, y, payload }: YAxisTickContentProps) {
  return (
    <Text
      x={x}
      y={y}
      width={ROW_LABEL_WIDTH_PX - 12}
      maxLines={2}
      lineHeight="1.2em"
      textAnchor="end"
      verticalAnchor="middle"
      style={AXIS_PROPS.tick}
    >
      {payload.value}
    </Text>
  )
}

function RowChart({ points }: { points: ChartPoint[] }) {
  return (
    <BarChart
      responsive
      width="100%"
      height={points.length * ROW_HEIGHT_PX}
      data={points}
      layout="vertical"
      margin={{ right: 56 }}
      accessibilityLayer={false}
    >
      <XAxis hide type="number" domain={[0, 'dataMax']} />
      <YAxis
        type="category"
        dataKey="label"
        width={ROW_LABEL_WIDTH_PX}
        interval={0}
        stroke="var(--color-control)"
        tickLine={false}
        tick={RowLabel}
      />
      <Bar dataKey="value" fill="var(--color-action)" barSize={18} isAnimationActive={false}>
        <LabelList
          position="right"
          fontSize={12}
          fill="var(--color-strong)"
          formatter={(value) => formatNumber(Number(value))}
        />
      </Bar>
    </BarChart>
  )
}
