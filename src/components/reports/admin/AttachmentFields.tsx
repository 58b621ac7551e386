import { useFormContext, useWatch } from 'react-hook-form'
import { AttachmentManager } from '@/components/documents/admin/AttachmentManager'
import { replacePlacements } from '@/components/documents/admin/placements'
import type { FileSummary } from '@/lib/api/admin/documents'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import type { ReportValues } from './reportValues'

type AttachmentFieldsProps = {
  sensitiveTerms?: string[]
  onUploadingChange: (isUploading: boolean) => void
}

export function AttachmentFields({ sensitiveTerms, onUploadingChange }: AttachmentFieldsProps) {
  const form = useFormContext<ReportValues>()

  function replacePlacedFiles(originals: FileSummary[], copy: FileSummary): void {
    form.setValue('body', replacePlacements(form.getValues('body'), originals, copy))
  }

  return (
    <AttachmentManager
      chapterId={useChapterDashboard().chapter.id}
      files={useWatch<ReportValues, 'files'>({ name: 'files' })}
      sensitiveTerms={sensitiveTerms}
      onChange={(files) => form.setValue('files', files)}
      onReplace={replacePlacedFiles}
      onBusyChange={onUploadingChange}
    />
  )
}
