import { Download } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import { useDownloadFile, type FileTarget } from '@/lib/api/admin/documents'

export function DownloadButton({ target }: { target: FileTarget }) {
  const download = useDownloadFile(target)
  return (
    <Button
      variant="secondary"
      size="small"
      aria-label={`Download ${target.file.name}`}
      isBusy={download.isPending}
      onClick={() => download.mutate()}
    >
      <Download aria-hidden /> Download
    </Button>
  )
}
