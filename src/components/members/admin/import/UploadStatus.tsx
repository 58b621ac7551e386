import { Notice } from '@/components/ui/Notice'
import { ProgressBar } from '@/components/ui/ProgressBar'
import type { RosterUploadMutation } from '@/lib/api/admin/members'

type UploadStatusProps = {
  upload: RosterUploadMutation
  /** Shown once the whole file is sent, until the server responds. */
  processingLabel: string
}

export function UploadStatus({ upload, processingLabel }: UploadStatusProps) {
  if (upload.isError) return <Notice tone="danger">{upload.error.message}</Notice>
  if (!upload.isPending) return null
  const label = upload.percentage < 100 ? 'Uploading…' : processingLabel
  return <ProgressBar label={label} percentage={upload.percentage} />
}
