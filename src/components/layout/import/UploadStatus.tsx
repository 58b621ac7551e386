import { Notice } from '@/components/ui/Notice'
import { ProgressBar } from '@/components/ui/ProgressBar'
import type { ImportMutation } from '@/lib/api/imports'

type UploadStatusProps<Row> = {
  upload: ImportMutation<Row>
  /** Shown once the whole file is sent, until the server responds. */
  processingLabel: string
}

export function UploadStatus<Row>({ upload, processingLabel }: UploadStatusProps<Row>) {
  if (upload.isError) return <Notice tone="danger">{upload.error.message}</Notice>
  if (!upload.isPending) return null
  const label = upload.percentage < 100 ? 'Uploading…' : processingLabel
  return <ProgressBar label={label} percentage={upload.percentage} />
}
