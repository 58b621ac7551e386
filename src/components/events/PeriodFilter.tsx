import { SelectFilter } from '@/components/ui/filters'

export const PERIODS = ['upcoming', 'past'] as const
export type Period = (typeof PERIODS)[number]

const OPTIONS = [
  { value: 'upcoming', label: 'Upcoming' },
  { value: 'past', label: 'Past' },
]

export function PeriodFilter(props: { value: Period; onChange: (period: Period) => void }) {
  return (
    <SelectFilter
      label="When"
      options={OPTIONS}
      value={props.value}
      onChange={(value) => props.onChange(value as Period)}
    />
  )
}
