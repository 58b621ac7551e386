import { Files } from 'lucide-react'
import { useEffect, useRef, useState } from 'react'
import { Button } from '@/components/ui/Button'
import { FilePicker } from '@/components/ui/FilePicker'
import { Notice } from '@/components/ui/Notice'
import { Panel } from '@/components/ui/Panel'
import { ProgressBar } from '@/components/ui/ProgressBar'
import type { FileSummary, FileTarget } from '@/lib/api/admin/documents'
import { AttachmentItem } from './AttachmentItem'
import { CombineDialog } from './CombineDialog'
import { isPhoto } from './findings'
import { MAX_FILE_COUNT, MAX_FILE_MEGABYTES, useUploadQueue } from './useUploadQueue'

const ACCEPTED_SUFFIXES = '.pdf,.png,.jpg,.jpeg,.webp,.csv,.xlsx'

type AttachmentManagerProps = Omit<FileTarget, 'file'> & {
  files: FileSummary[]
  /** A cleaned, redacted or combined copy replaces its originals in files. */
  onChange: (files: FileSummary[]) => void
  /** Called with onChange when copy replaces originals, which are in the order of its pages. */
  onReplace?: (originals: FileSummary[], copy: FileSummary) => void
  /** Reports whether an upload is in progress, which saving now would leave out. */
  onBusyChange?: (isBusy: boolean) => void
}

/** Uploads, reviews, cleans, redacts and combines a record's files. The caller saves their ids. */
export function AttachmentManager(props: AttachmentManagerProps) {
  const { chapterId, sensitiveTerms, files, onBusyChange } = props
  const [isCombining, setIsCombining] = useState(false)
  // An upload or a copy finishes several renders after it started.
  const latestPropsRef = useRef(props)

  function changeFiles(change: (current: FileSummary[]) => FileSummary[]): void {
    latestPropsRef.current.onChange(change(latestPropsRef.current.files))
  }

  const queue = useUploadQueue(chapterId, (file) => changeFiles((current) => [...current, file]))
  const { progress } = queue
  const isBusy = progress !== undefined
  const photos = files.filter(isPhoto)

  useEffect(() => {
    latestPropsRef.current = props
  })
  useEffect(() => onBusyChange?.(isBusy), [isBusy, onBusyChange])

  /** copy takes the position of the first of fileIds. */
  function replaceFiles(fileIds: number[], copy: FileSummary): void {
    const { files, onReplace } = latestPropsRef.current
    const originals = fileIds.flatMap((id) => files.filter((file) => file.id === id))
    onReplace?.(originals, copy)
    changeFiles((current) =>
      current.flatMap((file) => {
        if (file.id === fileIds[0]) return copy
        return fileIds.includes(file.id) ? [] : file
      }),
    )
  }

  return (
    <Panel
      title="Files"
      headingLevel="h3"
      description={`PDF, PNG, JPEG, WebP, CSV or .xlsx. Up to ${MAX_FILE_COUNT} files of ${MAX_FILE_MEGABYTES} MB each.`}
    >
      <div className="flex flex-col gap-4 text-sm leading-6">
        <ul className="divide-y empty:hidden">
          {files.map((file) => (
            <AttachmentItem
              key={file.id}
              target={{ chapterId, sensitiveTerms, file }}
              onReplace={(replacement) => replaceFiles([file.id], replacement)}
              onRemove={() => changeFiles((current) => current.filter(({ id }) => id !== file.id))}
            />
          ))}
        </ul>
        {queue.failures.map(({ fileName, message }, index) => (
          <Notice key={index} tone="danger" title={`${fileName} was not attached`}>
            {message}
          </Notice>
        ))}
        {progress ? (
          <div className="flex items-center gap-3">
            <ProgressBar
              label={`${progress.percentage < 100 ? 'Sending' : 'Checking'} ${progress.number} of ${progress.count}: ${progress.fileName}`}
              percentage={progress.percentage < 100 ? progress.percentage : undefined}
            />
            <Button variant="secondary" onClick={queue.cancelUploads}>
              Cancel upload
            </Button>
          </div>
        ) : (
          <div className="flex flex-wrap gap-2">
            <FilePicker
              label="Attach files"
              accept={ACCEPTED_SUFFIXES}
              isMultiple
              disabled={files.length >= MAX_FILE_COUNT}
              onPick={(...pickedFiles) => queue.uploadFiles(pickedFiles, files.length)}
            />
            {photos.length > 1 && (
              <Button variant="secondary" onClick={() => setIsCombining(true)}>
                <Files aria-hidden /> Combine photos
              </Button>
            )}
          </div>
        )}
        <p className="text-muted">
          Each file is checked for personal numbers, e-mail addresses and hidden content. Read it
          yourself for names and postal addresses. Photos lose their location and camera details.
        </p>
      </div>
      {isCombining && (
        <CombineDialog
          chapterId={chapterId}
          photos={photos}
          onCombine={replaceFiles}
          onClose={() => setIsCombining(false)}
        />
      )}
    </Panel>
  )
}
