import { useState } from 'react'
import { useWatch } from 'react-hook-form'
import { AttachmentManager } from '@/components/documents/admin/AttachmentManager'
import { getEntryLabels, listOptions, getOutcomeLabels } from '@/components/rti/labels'
import { SelectField, TextAreaField, TextField } from '@/components/ui/fields'
import { FormDialog } from '@/components/ui/FormDialog'
import { useEditForm } from '@/components/ui/useEditForm'
import type { FileSummary } from '@/lib/api/admin/documents'
import { ApiError } from '@/lib/api/errors'
import { useSaveRtiEntry, type RtiEntry, type RtiRequest } from '@/lib/api/admin/rti'
import { toast } from '@/lib/toast'
import { STATUSES } from './labels'
import { useRequestPath } from './useRequestPath'

type EntryDialogProps = {
  request: RtiRequest
  entry?: RtiEntry
  onSave?: (request: RtiRequest) => void
  onClose: () => void
}

function buildValues(request: RtiRequest, openedEntry?: RtiEntry) {
  const entry = request.entries.find(({ id }) => id === openedEntry?.id) ?? openedEntry
  return {
    version: request.version,
    kind: entry?.kind ?? STATUSES[request.status].nextKind,
    date: entry?.date ?? '',
    outcome: entry?.outcome ?? ('' as const),
    clause: entry?.clause ?? '',
    note: entry?.note ?? '',
    files: (entry?.files ?? []) as FileSummary[],
  }
}

/** Adds an entry, or edits entry. */
export function EntryDialog({ request, entry, onSave, onClose }: EntryDialogProps) {
  const path = useRequestPath()
  const saveEntry = useSaveRtiEntry(path, entry?.id)
  const form = useEditForm(request, (record) => buildValues(record, entry))
  const [kind, files] = useWatch({ control: form.control, name: ['kind', 'files'] })
  const [isUploading, setIsUploading] = useState(false)
  return (
    <FormDialog
      form={form}
      title={entry ? 'Edit entry' : 'Add to the timeline'}
      submitLabel="Save entry"
      onSubmit={async ({ files, outcome, ...values }) => {
        if (isUploading) throw new ApiError(422, { error: 'Wait for the upload, or cancel it.' })
        const file_ids = files.map(({ id }) => id)
        const body = { ...values, outcome: outcome || null, file_ids }
        const savedRequest = await saveEntry.mutateAsync(body)
        onSave?.(savedRequest)
        toast.success('Entry saved')
      }}
      onClose={onClose}
    >
      <SelectField name="kind" label="What happened" options={listOptions(getEntryLabels())} />
      <TextField
        name="date"
        label="Date"
        type="date"
        hint="For a reply or a decision, give the day on which it reached you."
      />
      {kind === 'replied' && (
        <>
          <SelectField
            name="outcome"
            label="What the reply gave"
            emptyLabel="Choose"
            options={listOptions(getOutcomeLabels())}
          />
          <TextField name="clause" label="Clause cited" placeholder="8(1)(j)" isOptional />
        </>
      )}
      <TextAreaField name="note" label="Note" rows={3} hint="Never published." isOptional />
      <AttachmentManager
        chapterId={path.chapter_id}
        sensitiveTerms={request.sensitive_terms}
        files={files}
        onChange={(files) => form.setValue('files', files, { shouldDirty: true })}
        onBusyChange={setIsUploading}
      />
    </FormDialog>
  )
}
