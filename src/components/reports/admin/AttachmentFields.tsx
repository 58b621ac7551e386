import { useFormContext, useWatch } from 'react-hook-form'
import { AttachmentManager } from '@/components/documents/admin/AttachmentManager'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import type { ReportValues } from './reportValues'

type AttachmentFieldsProps = { onUploadingChange: (isUploading: boolean) => void }

export function AttachmentFields({ onUploadingChange }: AttachmentFieldsProps) {
  const form = useFormContext<ReportValues>()
  return (
    <AttachmentManager
      chapterId={useChapterDashboard().chapter.id}
      files={useWatch<ReportValues, 'files'>({ name: 'files' })}
      onChange={(files) => form.setValue('files', files)}
      onBusyChange={onUploadingChange}
    />
  )
}
