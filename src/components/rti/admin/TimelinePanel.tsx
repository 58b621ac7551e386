import { Pencil, Trash2 } from 'lucide-react'
import { useState } from 'react'
import { DownloadButton } from '@/components/documents/admin/DownloadButton'
import { describeOutcome, getEntryLabels } from '@/components/rti/labels'
import { ActionMenu } from '@/components/ui/ActionMenu'
import { Badge } from '@/components/ui/Badge'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { Panel } from '@/components/ui/Panel'
import { StatusBadge } from '@/components/ui/StatusBadge'
import { useDeleteRtiEntry, type RtiEntry, type RtiRequest } from '@/lib/api/admin/rti'
import { formatDate } from '@/lib/format'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { EntryDialog } from './EntryDialog'
import { describeEntry } from './labels'
import { findPublicEntry } from './publicationValues'
import { useRequestPath } from './useRequestPath'

export function TimelinePanel({ request }: { request: RtiRequest }) {
  const canEdit = useChapterDashboard().hasPermission('manage_content')
  const deleteEntry = useDeleteRtiEntry(useRequestPath())
  const [entryToEdit, setEntryToEdit] = useState<RtiEntry>()
  const [entryToDelete, setEntryToDelete] = useState<RtiEntry>()
  return (
    <Panel
      title="Timeline"
      headingLevel="h3"
      description={!canEdit && 'Only admins who manage content see the applicant, notes and files.'}
    >
      {request.entries.length === 0 && (
        <p className="text-sm text-muted">Nothing has been recorded yet.</p>
      )}
      <ol className="divide-y">
        {request.entries.map((entry) => (
          <li key={entry.id} className="flex items-start gap-2 py-3 first:pt-0 last:pb-0">
            <EntrySummary entry={entry} isPublic={Boolean(findPublicEntry(request, entry))} />
            {canEdit && (
              <ActionMenu
                label={`Actions for ${describeEntry(entry)}`}
                actions={[
                  { label: 'Edit', icon: Pencil, onSelect: () => setEntryToEdit(entry) },
                  {
                    label: 'Delete',
                    icon: Trash2,
                    isDestructive: true,
                    onSelect: () => setEntryToDelete(entry),
                  },
                ]}
              />
            )}
          </li>
        ))}
      </ol>
      {entryToEdit && (
        <EntryDialog
          request={request}
          entry={entryToEdit}
          onClose={() => setEntryToEdit(undefined)}
        />
      )}
      {entryToDelete && (
        <ConfirmDialog
          title="Delete entry"
          question={`Delete “${describeEntry(entryToDelete)}” with its note and files? The deadlines are counted again.`}
          confirmLabel="Delete entry"
          onConfirm={async () => {
            await deleteEntry.mutateAsync(entryToDelete.id)
            toast.success('Entry deleted')
          }}
          onClose={() => setEntryToDelete(undefined)}
        />
      )}
    </Panel>
  )
}

function EntrySummary({ entry, isPublic }: { entry: RtiEntry; isPublic: boolean }) {
  const chapterId = useChapterDashboard().chapter.id
  return (
    <div className="flex min-w-0 flex-1 flex-col gap-1 text-sm leading-6 wrap-anywhere">
      <time dateTime={entry.date} className="caption text-muted">
        {formatDate(entry.date)}
      </time>
      <p className="text-base font-semibold">
        {getEntryLabels()[entry.kind]} {isPublic && <Badge>Public</Badge>}
      </p>
      <p className="empty:hidden">{describeOutcome(entry)}</p>
      <p className="whitespace-pre-line text-muted empty:hidden">{entry.note}</p>
      {entry.files.map((file) => (
        <div key={file.id} className="flex flex-wrap items-center gap-x-3 gap-y-1">
          {file.name}
          {file.visibility === 'public' && <Badge>Public</Badge>}
          {file.visibility === 'withdrawn' && <StatusBadge status="withdrawn" />}
          <DownloadButton target={{ chapterId, file }} />
        </div>
      ))}
    </div>
  )
}
