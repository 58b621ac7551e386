import { X } from 'lucide-react'
import { useEffect, useRef, useState } from 'react'
import { useFormContext, useWatch } from 'react-hook-form'
import { BYTES_PER_MEGABYTE } from '@/components/reports/fileFacts'
import { FileList } from '@/components/reports/FileList'
import { Button } from '@/components/ui/Button'
import { FilePicker } from '@/components/ui/FilePicker'
import { Notice } from '@/components/ui/Notice'
import { Panel } from '@/components/ui/Panel'
import { ProgressBar } from '@/components/ui/ProgressBar'
import type { useUploadReportFile } from '@/lib/api/admin/reports'
import type { ReportFile } from '@/lib/api/reports'
import { FileDownloadButton } from './FileDownloadButton'
import type { ReportValues } from './reportValues'

const MAX_FILE_COUNT = 20
const MAX_FILE_MEGABYTES = 25
const ACCEPTED_SUFFIXES = '.pdf,.png,.jpg,.jpeg,.webp,.csv,.xlsx'

export function AttachmentFields({ upload }: { upload: ReturnType<typeof useUploadReportFile> }) {
  const form = useFormContext<ReportValues>()
  const files = useWatch<ReportValues, 'files'>({ name: 'files' })
  const [percentage, setPercentage] = useState(0)
  const [failure, setFailure] = useState<{ fileName: string; message: string }>()
  const controllerRef = useRef<AbortController>(undefined)

  useEffect(() => () => controllerRef.current?.abort(), [])

  function startUpload(file: File): void {
    const showFailure = (message: string) => setFailure({ fileName: file.name, message })
    // The server sends its 413 without reading the body, which a browser can report as a network error.
    if (file.size > MAX_FILE_MEGABYTES * BYTES_PER_MEGABYTE) {
      showFailure(`This file is larger than the ${MAX_FILE_MEGABYTES} MB limit.`)
      return
    }
    controllerRef.current = new AbortController()
    const { signal } = controllerRef.current
    setFailure(undefined)
    setPercentage(0)
    upload.mutate(
      { file, signal, onProgress: setPercentage },
      {
        onSuccess: (storedFile) => form.setValue('files', [...form.getValues('files'), storedFile]),
        onError: (error) => !signal.aborted && showFailure(error.message),
      },
    )
  }

  function removeFile(file: ReportFile): void {
    const remainingFiles = files.filter(({ id }) => id !== file.id)
    form.setValue('files', remainingFiles)
  }

  return (
    <Panel
      title="Files"
      headingLevel="h3"
      description={`PDF, PNG, JPEG, WebP, CSV or .xlsx. Up to ${MAX_FILE_COUNT} files of ${MAX_FILE_MEGABYTES} MB each.`}
    >
      <div className="flex flex-col gap-4">
        <FileList
          files={files}
          renderActions={(file) => (
            <>
              <FileDownloadButton file={file} />
              <Button
                variant="secondary"
                size="small"
                aria-label={`Remove ${file.name}`}
                onClick={() => removeFile(file)}
              >
                <X aria-hidden /> Remove
              </Button>
            </>
          )}
        />
        {failure && (
          <Notice tone="danger" title={`${failure.fileName} was not attached`}>
            {failure.message}
          </Notice>
        )}
        <div className="flex items-center gap-3">
          {upload.isPending ? (
            <>
              <ProgressBar label={upload.variables.file.name} percentage={percentage} />
              <Button variant="secondary" onClick={() => controllerRef.current?.abort()}>
                Cancel upload
              </Button>
            </>
          ) : (
            <FilePicker
              label="Attach a file"
              accept={ACCEPTED_SUFFIXES}
              disabled={files.length >= MAX_FILE_COUNT}
              onPick={startUpload}
            />
          )}
        </div>
        <p className="text-sm leading-6 text-muted">
          Files are not scanned for personal data, so read each one first. Photos lose their
          location and camera details; other files are published exactly as they are.
        </p>
      </div>
    </Panel>
  )
}
