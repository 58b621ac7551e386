import { Download, EyeOff, Pencil, X } from 'lucide-react'
import { useState } from 'react'
import { ActionMenu } from '@/components/ui/ActionMenu'
import { Badge } from '@/components/ui/Badge'
import { Button } from '@/components/ui/Button'
import { ProgressBar } from '@/components/ui/ProgressBar'
import { RetryNotice } from '@/components/ui/RetryNotice'
import {
  useDownloadFile,
  useFileReview,
  type FileReview,
  type FileSummary,
  type FileTarget,
} from '@/lib/api/admin/documents'
import { hasStatus } from '@/lib/api/errors'
import { hasLoadFailed } from '@/lib/api/queryClient'
import { formatFileSize } from '@/lib/fileSize'
import { formatCount } from '@/lib/format'
import { CleaningOffer } from './CleaningOffer'
import { FileDetailsDialog } from './FileDetailsDialog'
import { FindingList } from './FindingList'
import { hasPages, isPhoto, listOpenFindings, needsDescription } from './findings'
import { Originals } from './Originals'
import { RedactionDialog } from './RedactionDialog'

type AttachmentItemProps = {
  target: FileTarget
  onReplace: (file: FileSummary) => void
  onRemove: () => void
}

export function AttachmentItem({ onReplace, onRemove, ...props }: AttachmentItemProps) {
  const query = useFileReview(props.target)
  const isGone = hasStatus(query.error, 404)
  const review = isGone ? undefined : query.data
  // Another admin can have renamed the file.
  const file = review?.file ?? props.target.file
  const target = { ...props.target, file }
  const download = useDownloadFile(target)
  const [dialog, setDialog] = useState<'details' | 'redaction'>()
  const closeDialog = () => setDialog(undefined)
  const canRedact = review && (file.page_count !== null || !hasPages(file))

  return (
    <li aria-label={file.name} className="flex flex-col gap-2 py-4 first:pt-0 last:pb-0">
      <div className="flex items-start justify-between gap-2">
        <div className="min-w-0">
          <p className="font-semibold wrap-anywhere">{file.name}</p>
          <p className="mt-1 flex flex-wrap items-center gap-2 text-muted">
            {formatFileSize(file.size_bytes)}
            {file.is_redacted && <Badge tone="info">Redacted</Badge>}
            {review && <ReviewBadge review={review} />}
          </p>
        </div>
        <ActionMenu
          label={`Actions for ${file.name}`}
          actions={[
            { label: 'Download', icon: Download, onSelect: () => download.mutate() },
            {
              label: isPhoto(file) ? 'Describe or rename' : 'Rename',
              icon: Pencil,
              isHidden: review?.visibility !== 'private',
              onSelect: () => setDialog('details'),
            },
            { label: 'Remove', icon: X, isDestructive: true, onSelect: onRemove },
          ]}
        />
      </div>
      {isGone && <p className="text-danger">This file is no longer stored. Remove it.</p>}
      {!isGone && hasLoadFailed(query) && (
        <RetryNotice query={query}>This file’s findings could not be loaded.</RetryNotice>
      )}
      {query.isPending && <ProgressBar label="Checking this file" />}
      {file.description && <p className="wrap-anywhere">{file.description}</p>}
      {review && listOpenFindings(review).some((finding) => finding.is_cleanable) && (
        <CleaningOffer target={target} isSigned={review.is_signed} onCopy={onReplace} />
      )}
      {canRedact && (
        <Button variant="secondary" onClick={() => setDialog('redaction')}>
          <EyeOff aria-hidden /> {hasPages(file) ? 'View and redact' : 'Drop columns'}
        </Button>
      )}
      {review && needsDescription(review) && (
        <Button variant="secondary" onClick={() => setDialog('details')}>
          <Pencil aria-hidden /> Describe photo
        </Button>
      )}
      {review && <FindingList target={target} findings={review.findings} />}
      {review && <Originals target={target} originals={review.originals} />}
      {dialog === 'details' && (
        <FileDetailsDialog target={target} onSave={onReplace} onClose={closeDialog} />
      )}
      {dialog === 'redaction' && review && (
        <RedactionDialog target={target} review={review} onCopy={onReplace} onClose={closeDialog} />
      )}
    </li>
  )
}

function ReviewBadge({ review }: { review: FileReview }) {
  const openCount = listOpenFindings(review).length
  if (openCount > 0) return <Badge tone="warning">{formatCount(openCount, 'open finding')}</Badge>
  if (needsDescription(review)) return <Badge tone="warning">Needs a description</Badge>
  return <Badge tone="success">{review.findings.length ? 'Reviewed' : 'Nothing found'}</Badge>
}
