import { Notice } from '@/components/ui/Notice'
import { useFileReviews, type FileSummary, type FileTarget } from '@/lib/api/admin/documents'
import { isBlocked } from './findings'

type BlockedFilesNoticeProps = Omit<FileTarget, 'file'> & { files: FileSummary[] }

/** Names the files that the server would refuse to publish. */
export function BlockedFilesNotice({ files, ...scope }: BlockedFilesNoticeProps) {
  const queries = useFileReviews(files.map((file) => ({ ...scope, file })))
  const blockedFiles = queries.flatMap(({ data }) => (data && isBlocked(data) ? data.file : []))
  if (blockedFiles.length === 0) return null
  return (
    <Notice tone="warning" title="These files are not ready to publish">
      <ul className="list-inside list-disc wrap-anywhere">
        {blockedFiles.map(({ id, name }) => (
          <li key={id}>{name}</li>
        ))}
      </ul>
      Go back to the list of files. Remove or confirm each finding, and describe each photo.
    </Notice>
  )
}
