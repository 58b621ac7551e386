import { t } from '@lingui/core/macro'
import { SelectFilter } from '@/components/ui/filters'

export const PERIODS = ['upcoming', 'past'] as const
export type Period = (typeof PERIODS)[number]

export function PeriodFilter(props: { value: Period; onChange: (period: Period) => void }) {
  return (
    <SelectFilter
      label={t`When`}
      options={[
        { value: 'upcoming', label: t`Upcoming` },
        { value: 'past', label: t`Past` },
      ]}
      value={props.value}
      onChange={(value) => props.onChange(value as Period)}
    />
  )
}
