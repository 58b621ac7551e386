import { formatNumber } from '@/lib/format'

const TOO_FEW = 'Too few'

export function formatPercent(percent: number | null): string {
  return percent === null ? TOO_FEW : `${percent}%`
}

export function formatMedian(dayCount: number | null): string {
  return dayCount === null ? TOO_FEW : formatNumber(dayCount)
}

export const DEFINITIONS = [
  {
    label: 'Answered in time',
    definition:
      'The share of requests whose first reply, even a refusal, came by the due date. A request with no published reply counts as late only after its due date. The share is shown once five requests have a reply or are past that date.',
  },
  {
    label: 'Median days to reply',
    definition:
      'Half of the first replies came within this many days of filing. It is shown from five replies up.',
  },
  {
    label: 'Refusals',
    definition: 'Requests whose first reply was a refusal. Silence is not counted here.',
  },
  { label: 'Appeals', definition: 'Requests in which a first appeal was filed.' },
  { label: 'City', definition: 'The city of the chapter that asked, wherever the authority is.' },
]
