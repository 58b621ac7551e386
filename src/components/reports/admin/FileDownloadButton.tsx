import { Download } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import { useDownloadReportFile } from '@/lib/api/admin/reports'
import type { ReportFile } from '@/lib/api/reports'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

/** Downloads with the admin's token, so it also works for a file that is not public. */
export function FileDownloadButton({ file }: { file: ReportFile }) {
  const download = useDownloadReportFile(useChapterDashboard().chapter.id)
  return (
    <Button
      variant="secondary"
      size="small"
      aria-label={`Download ${file.name}`}
      isBusy={download.isPending}
      onClick={() => download.mutate(file)}
    >
      <Download aria-hidden /> Download
    </Button>
  )
}
