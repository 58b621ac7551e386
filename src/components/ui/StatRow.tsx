import type { LucideIcon } from 'lucide-react'
import { formatNumber } from '@/lib/format'

export type Stat = {
  label: string
  /** undefined while it is loading. */
  value: number | string | undefined
  icon: LucideIcon
  detail?: string
}

/** Figures in one bordered rectangle: two a row on phones and four on wide screens. */
export function StatRow({ stats }: { stats: Stat[] }) {
  return (
    <dl className="flex flex-wrap gap-px border bg-line">
      {stats.map(({ label, value, icon: Icon, detail }) => (
        <div key={label} className="min-w-0 grow basis-2/5 bg-white p-3.5 sm:p-5 lg:basis-[22%]">
          <dt className="caption flex justify-between gap-2 text-muted max-sm:min-h-8">
            {label}
            <Icon aria-hidden size={16} className="shrink-0 text-action" />
          </dt>
          <dd className="mt-1 min-h-9 font-heading text-2xl leading-9 font-bold tabular-nums sm:mt-2 sm:text-3xl">
            {value === undefined && <span className="block h-9 w-16 bg-panel" />}
            {typeof value === 'number' ? formatNumber(value) : value}
          </dd>
          {detail && <dd className="mt-1 text-xs text-muted">{detail}</dd>}
        </div>
      ))}
    </dl>
  )
}
