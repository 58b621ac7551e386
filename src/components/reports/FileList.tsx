import type { ReactNode } from 'react'
import type { ReportFile } from '@/lib/api/reports'
import { formatFileSize } from '@/lib/fileSize'
import { formatDate } from '@/lib/format'
import type { Schemas } from '@/types/schemas'

type FileListProps = {
  files: ReportFile[]
  withdrawals?: Schemas['ReportWithdrawal'][]
  renderActions: (file: ReportFile) => ReactNode
}

export function FileList({ files, withdrawals = [], renderActions }: FileListProps) {
  return (
    <ul className="divide-y text-sm *:break-inside-avoid *:py-4 *:first:pt-0 *:last:pb-0 empty:hidden">
      {files.map((file) => (
        <li key={file.id} aria-label={file.name}>
          <p className="font-semibold wrap-anywhere">
            {file.name}{' '}
            <span className="font-normal whitespace-nowrap text-muted">
              · {formatFileSize(file.size_bytes)}
            </span>
          </p>
          <p className="caption mt-2 text-muted">SHA-256</p>
          <p className="font-mono text-xs leading-5 break-all select-all">{file.sha256}</p>
          <div className="mt-3 flex flex-wrap gap-2 print:hidden">{renderActions(file)}</div>
        </li>
      ))}
      {withdrawals.map(({ withdrawn_at, reason }, index) => (
        <li key={`withdrawal-${index}`}>
          <p className="font-semibold">A file was withdrawn on {formatDate(withdrawn_at)}</p>
          <p className="mt-1 text-muted">{reason}</p>
        </li>
      ))}
    </ul>
  )
}
