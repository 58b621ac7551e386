import { Download } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import { useExportRoster, type RosterFilters } from '@/lib/api/members'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

const FORMATS = [
  { format: 'csv', label: 'CSV' },
  { format: 'xlsx', label: 'Excel' },
] as const

export function RosterExportButtons({ filters }: { filters: RosterFilters }) {
  const { chapter } = useChapterDashboard()
  const exportRoster = useExportRoster(chapter, filters)
  return FORMATS.map(({ format, label }) => (
    <Button
      key={format}
      variant="secondary"
      size="small"
      aria-label={`Export as ${label}`}
      aria-disabled={exportRoster.isPending}
      onClick={() => exportRoster.isPending || exportRoster.mutate(format)}
    >
      <Download aria-hidden /> {label}
    </Button>
  ))
}
