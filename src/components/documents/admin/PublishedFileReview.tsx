import { RetryNotice } from '@/components/ui/RetryNotice'
import { useFileReview, type FileTarget } from '@/lib/api/admin/documents'
import { hasLoadFailed } from '@/lib/api/queryClient'
import { FindingList } from './FindingList'
import { listOpenFindings } from './findings'
import { Originals } from './Originals'

/** What is left to do about a published file: unconfirmed findings, and originals to erase. */
export function PublishedFileReview(target: FileTarget) {
  const query = useFileReview(target)
  if (hasLoadFailed(query)) {
    return <RetryNotice query={query}>This file’s findings could not be loaded.</RetryNotice>
  }
  if (!query.data) return null
  const findings = query.data.visibility === 'public' ? listOpenFindings(query.data) : []
  return (
    <div className="flex w-full flex-col gap-2 empty:hidden">
      {findings.length > 0 && (
        <p>
          This file is public. Confirm each finding, or replace the file with a cleaned or redacted
          copy in a correction and then withdraw it.
        </p>
      )}
      {findings.length > 0 && <FindingList target={target} findings={findings} />}
      <Originals target={target} originals={query.data.originals} />
    </div>
  )
}
