import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { Panel } from '@/components/ui/Panel'
import { QueryResult } from '@/components/ui/QueryResult'
import { useRosterImports, useUndoRosterImport } from '@/lib/api/admin/memberSelections'
import { formatCount, formatDateTime, formatNumber } from '@/lib/format'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import type { Schemas } from '@/types/schemas'

type RosterImport = Schemas['RosterImportItem']

export function RecentImports() {
  const { chapter } = useChapterDashboard()
  const importsQuery = useRosterImports(chapter.id)
  const undoImport = useUndoRosterImport(chapter.id)
  const [importToUndo, setImportToUndo] = useState<RosterImport>()

  async function handleUndo({ id }: RosterImport): Promise<void> {
    const result = await undoImport.mutateAsync(id)
    toast.success(`${formatCount(result.changed_count, 'member')} removed`)
  }

  return (
    <Panel title="Recent imports">
      <QueryResult query={importsQuery}>
        {(imports) =>
          imports.length === 0 ? (
            <p className="text-muted">
              An import that adds members appears here, and can be undone.
            </p>
          ) : (
            <ul className="divide-y">
              {imports.map((item) => (
                <li key={item.id} className="flex items-center justify-between gap-3 py-3 text-sm">
                  <div>
                    <p className="font-semibold">{formatDateTime(item.created_at)}</p>
                    <p className="text-muted">
                      Members added: {formatNumber(item.created_count)}. Still listed and unused:{' '}
                      {formatNumber(item.unused_count)}.
                    </p>
                  </div>
                  {item.unused_count > 0 && (
                    <Button variant="secondary" onClick={() => setImportToUndo(item)}>
                      Undo
                    </Button>
                  )}
                </li>
              ))}
            </ul>
          )
        }
      </QueryResult>
      {importToUndo && (
        <ConfirmDialog
          title="Undo this import"
          question={`This removes ${formatCount(importToUndo.unused_count, 'member')} that it added. Anyone who has since been edited, taken part or been sent their link stays. So do opt-outs, and details that it added to earlier members.`}
          confirmLabel="Undo import"
          onConfirm={() => handleUndo(importToUndo)}
          onClose={() => setImportToUndo(undefined)}
        />
      )}
    </Panel>
  )
}
