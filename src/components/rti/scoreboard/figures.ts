import { t } from '@lingui/core/macro'
import { formatNumber } from '@/lib/format'

export function formatPercent(percent: number | null): string {
  return percent === null ? t`Too few` : `${percent}%`
}

export function formatMedian(dayCount: number | null): string {
  return dayCount === null ? t`Too few` : formatNumber(dayCount)
}

export function listDefinitions() {
  return [
    {
      label: t`Answered in time`,
      definition: t`The share of requests whose first reply, even a refusal, came by the due date. A request with no published reply counts as late only after its due date. The share is shown once five requests have a reply or are past that date.`,
    },
    {
      label: t`Median days to reply`,
      definition: t`Half of the first replies came within this many days of filing. It is shown from five replies up.`,
    },
    {
      label: t`Refusals`,
      definition: t`Requests whose first reply was a refusal. Silence is not counted here.`,
    },
    { label: t`Appeals`, definition: t`Requests in which a first appeal was filed.` },
    {
      label: t`City`,
      definition: t`The city of the chapter that asked, wherever the authority is.`,
    },
  ]
}
