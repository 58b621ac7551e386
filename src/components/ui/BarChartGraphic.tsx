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

const ROW_LABEL_WIDTH_PX = 124
const AXIS_PROPS = { tickLine: false, tick: { fontSize: '12px', fill: 'var(--color-muted)' } }

export type ChartPoint = { label: string; value: number }
type ChartProps = { points: ChartPoint[]; height: number }

export default function BarChartGraphic({ hasRows, ...props }: ChartProps & { hasRows: boolean }) {
  return (
    <div aria-hidden className="pointer-events-none">
      {hasRows ? <RowChart {...props} /> : <ColumnChart {...props} />}
    </div>
  )
}

function ColumnChart({ points, height }: ChartProps) {
  return (
    <BarChart responsive width="100%" height={height} data={points} accessibilityLayer={false}>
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

/** Truncated to two lines, which is what fits a row. */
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

function RowChart({ points, height }: ChartProps) {
  return (
    <BarChart
      responsive
      width="100%"
      height={height}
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
