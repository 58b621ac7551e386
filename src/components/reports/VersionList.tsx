import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import type { ReactNode } from 'react'
import { Badge } from '@/components/ui/Badge'
import { formatDate, formatDateTime } from '@/lib/format'
import type { Schemas } from '@/types/schemas'
import { formatVersion } from './reportLabels'

type HistoryEntry = Schemas['ReportHistoryEntry']

type VersionListProps = {
  /** The latest version first. */
  history: HistoryEntry[]
  /** Not called for a withdrawn version. */
  renderActions: (entry: HistoryEntry, isLatest: boolean) => ReactNode
  /** Called for a withdrawn version that is not erased. */
  renderWithdrawnActions?: (entry: HistoryEntry) => ReactNode
}

export function VersionList({ history, renderActions, renderWithdrawnActions }: VersionListProps) {
  return (
    <ol className="divide-y text-sm *:break-inside-avoid *:py-4 *:first:pt-0 *:last:pb-0">
      {history.map((entry, index) => (
        <li key={entry.number} aria-label={formatVersion(entry.number)}>
          <p className="flex items-center gap-2 font-semibold">
            {formatVersion(entry.number)}
            {index === 0 && (
              <Badge tone="info">
                <Trans>Latest</Trans>
              </Badge>
            )}
            {entry.withdrawal && (
              <Badge tone="danger">
                <Trans>Withdrawn</Trans>
              </Badge>
            )}
            {entry.withdrawal?.erased_at && (
              <Badge>
                <Trans>Erased</Trans>
              </Badge>
            )}
          </p>
          <p className="mt-0.5 text-muted">{formatDateTime(entry.created_at)}</p>
          <p className="mt-2 leading-6 whitespace-pre-line">{describeEntry(entry)}</p>
          <div className="mt-3 flex flex-wrap gap-2 empty:hidden print:hidden">
            {!entry.withdrawal && renderActions(entry, index === 0)}
            {entry.withdrawal && !entry.withdrawal.erased_at && renderWithdrawnActions?.(entry)}
          </div>
        </li>
      ))}
    </ol>
  )
}

function describeEntry({ withdrawal, correction_note }: HistoryEntry): string {
  if (!withdrawal) return correction_note ?? t`First published.`
  const { reason } = withdrawal
  const date = formatDate(withdrawal.withdrawn_at)
  return t`Withdrawn on ${date}: ${reason}`
}
