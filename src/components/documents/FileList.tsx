import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import type { ReactNode } from 'react'
import type { PublicFile } from '@/lib/api/documents'
import { formatFileSize } from '@/lib/fileSize'
import { formatDate } from '@/lib/format'
import type { Schemas } from '@/types/schemas'

type FileListProps = {
  files: PublicFile[]
  withdrawals?: Schemas['ReportWithdrawal'][]
  renderActions: (file: PublicFile) => ReactNode
  /** Shown under Verify, below the hash. */
  renderCheck?: (file: PublicFile) => ReactNode
}

export function FileList({ files, withdrawals = [], renderActions, renderCheck }: FileListProps) {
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
          <div className="mt-2 flex flex-wrap gap-2 print:hidden">{renderActions(file)}</div>
          <details className="mt-1 print:hidden">
            <summary className="cursor-pointer py-2 font-semibold text-action">
              <Trans>Verify</Trans>
            </summary>
            <p className="text-muted">
              <Trans>The SHA-256 changes if even one byte of the file does.</Trans>
            </p>
            <p className="mt-2 font-mono text-xs leading-5 break-all select-all">{file.sha256}</p>
            <div className="mt-3 flex flex-wrap gap-2 empty:hidden">{renderCheck?.(file)}</div>
          </details>
          <p className="hidden font-mono text-xs break-all print:block">SHA-256 {file.sha256}</p>
        </li>
      ))}
      {withdrawals.map(({ withdrawn_at, reason }, index) => (
        <li key={`withdrawal-${index}`}>
          <p className="font-semibold">{describeWithdrawal(withdrawn_at)}</p>
          <p className="mt-1 text-muted">{reason}</p>
        </li>
      ))}
    </ul>
  )
}

function describeWithdrawal(withdrawnAt: string): string {
  const date = formatDate(withdrawnAt)
  return t`A file was withdrawn on ${date}`
}
