import { useState } from 'react'
import { useFormContext, useWatch } from 'react-hook-form'
import { BlockedFilesNotice } from '@/components/documents/admin/BlockedFilesNotice'
import { describeOutcome, getEntryLabels } from '@/components/rti/labels'
import { Button } from '@/components/ui/Button'
import { CheckboxGroupField } from '@/components/ui/fields'
import { Notice } from '@/components/ui/Notice'
import { Panel } from '@/components/ui/Panel'
import type { RtiEntry, RtiRequest } from '@/lib/api/admin/rti'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { EntryDialog } from './EntryDialog'
import { describeEntry } from './labels'
import { listPublishableEntries, type PublicationValues } from './publicationValues'

/** The entries and files to publish. */
export function PublicationChoices({ request }: { request: RtiRequest }) {
  const { chapter } = useChapterDashboard()
  const form = useFormContext<PublicationValues>()
  const [entryIds, fileIds] = useWatch({ control: form.control, name: ['entry_ids', 'file_ids'] })
  const [entryToReview, setEntryToReview] = useState<RtiEntry>()
  const entries = listPublishableEntries(request)
  const isChosen = ({ id }: RtiEntry) => entryIds.includes(String(id))
  const entriesWithFiles = entries.filter((entry) => isChosen(entry) && entry.files.length > 0)
  const files = entriesWithFiles
    .flatMap((entry) => entry.files.map((file) => ({ ...file, entry })))
    .filter(({ visibility }) => visibility !== 'withdrawn')
  return (
    <Panel title="What to publish" headingLevel="h3">
      <div className="flex flex-col gap-5">
        <CheckboxGroupField
          name="entry_ids"
          label="Entries"
          options={entries.map((entry) => ({
            value: String(entry.id),
            label: describeEntry(entry),
            hint: describeOutcome(entry),
          }))}
        />
        {entries.some((entry) => entry.kind === 'replied' && !isChosen(entry)) && (
          <Notice tone="warning">
            A reply is left out. Readers and the scoreboard may take it that none came.
          </Notice>
        )}
        {files.length > 0 && (
          <CheckboxGroupField
            name="file_ids"
            label="Files"
            options={files.map(({ id, name, entry }) => ({
              value: String(id),
              label: name,
              hint: describeEntry(entry),
            }))}
          />
        )}
        <BlockedFilesNotice
          chapterId={chapter.id}
          sensitiveTerms={request.sensitive_terms}
          files={files.filter(
            ({ id, visibility }) => visibility === 'private' && fileIds.includes(String(id)),
          )}
        />
        <div className="flex flex-wrap gap-2 empty:hidden">
          {entriesWithFiles.map((entry) => (
            <Button
              key={entry.id}
              variant="secondary"
              size="small"
              onClick={() => setEntryToReview(entry)}
            >
              Review files: {getEntryLabels()[entry.kind]}
            </Button>
          ))}
        </div>
      </div>
      {entryToReview && (
        <EntryDialog
          request={request}
          entry={entryToReview}
          onSave={({ version }) => {
            // Only this admin's own edit is skipped: a colleague's still gets a conflict.
            if (version === form.getValues('version') + 1) form.setValue('version', version)
          }}
          onClose={() => setEntryToReview(undefined)}
        />
      )}
    </Panel>
  )
}
