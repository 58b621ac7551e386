import { t } from '@lingui/core/macro'
import { Ban, CalendarCheck, FileQuestion, Timer } from 'lucide-react'
import { QueryResult } from '@/components/ui/QueryResult'
import { Skeleton } from '@/components/ui/Skeleton'
import { StatRow } from '@/components/ui/StatRow'
import { useRtiTotals } from '@/lib/api/rti'
import { formatNumber } from '@/lib/format'
import { formatMedian, formatPercent } from './figures'

export function RtiTotals() {
  return (
    <QueryResult query={useRtiTotals()} skeleton={<Skeleton className="h-60 lg:h-32" />}>
      {(totals) => (
        <StatRow
          stats={[
            {
              label: t`Published requests`,
              value: totals.request_count,
              icon: FileQuestion,
              detail: t`Appealed: ${{ count: formatNumber(totals.appeal_count) }}`,
            },
            {
              label: t`Answered in time`,
              value: formatPercent(totals.in_time_percent),
              icon: CalendarCheck,
              detail: t`Answered or due: ${{ count: formatNumber(totals.due_count) }}`,
            },
            {
              label: t`Median days to reply`,
              value: formatMedian(totals.median_reply_days),
              icon: Timer,
            },
            { label: t`Refusals`, value: totals.refusal_count, icon: Ban },
          ]}
        />
      )}
    </QueryResult>
  )
}
