import { Download } from 'lucide-react'
import { Button } from './Button'

const FORMATS = [
  { format: 'csv', label: 'CSV' },
  { format: 'xlsx', label: 'Excel' },
] as const

type ExportButtonsProps = {
  mutation: { isPending: boolean; mutate: (format: 'csv' | 'xlsx') => void }
  /** The start of each button's accessible name, as in "Export as CSV". */
  actionLabel?: string
}

export function ExportButtons({ mutation, actionLabel = 'Export' }: ExportButtonsProps) {
  return FORMATS.map(({ format, label }) => (
    <Button
      key={format}
      variant="secondary"
      size="small"
      aria-label={`${actionLabel} as ${label}`}
      isBusy={mutation.isPending}
      onClick={() => mutation.mutate(format)}
    >
      <Download aria-hidden /> {label}
    </Button>
  ))
}
