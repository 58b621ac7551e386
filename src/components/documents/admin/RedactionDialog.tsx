import { useState } from 'react'
import { useForm } from 'react-hook-form'
import { Dialog } from '@/components/ui/Dialog'
import { CheckboxGroupField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { ProgressBar } from '@/components/ui/ProgressBar'
import { QueryResult } from '@/components/ui/QueryResult'
import {
  useRedactFile,
  useRedactionSuggestions,
  type FileReview,
  type FileSummary,
  type FileTarget,
} from '@/lib/api/admin/documents'
import { toast } from '@/lib/toast'
import type { Schemas } from '@/types/schemas'
import { hasPages } from './findings'
import { PageMarker } from './PageMarker'
import { SignatureNotice } from './SignatureNotice'

type RedactionDialogProps = {
  target: FileTarget
  review: FileReview
  onCopy: (copy: FileSummary) => void
  onClose: () => void
}
type RedactionFormProps = RedactionDialogProps & { suggestions: Schemas['RedactionSuggestions'] }
type Column = Schemas['ColumnChoice']

export function RedactionDialog(props: RedactionDialogProps) {
  const query = useRedactionSuggestions(props.target)
  const isPaged = hasPages(props.target.file)
  return (
    <Dialog
      title={isPaged ? 'View and redact' : 'Drop columns'}
      description={
        isPaged
          ? 'Drag over each name, address, number, signature or face. What a box covers is removed for good from the copy.'
          : 'The copy lacks the ticked columns and all hidden content. Formulas become their results.'
      }
      placement={isPaged ? 'wide' : 'center'}
      onClose={props.onClose}
    >
      <QueryResult query={query} skeleton={<ProgressBar label="Reading the file" />}>
        {(suggestions) => <RedactionForm {...props} suggestions={suggestions} />}
      </QueryResult>
    </Dialog>
  )
}

function getColumnKey({ sheet_index, column_index }: Column): string {
  return `${sheet_index}:${column_index}`
}

function RedactionForm({ target, review, suggestions, onCopy, onClose }: RedactionFormProps) {
  const { columns } = suggestions
  const [boxes, setBoxes] = useState(suggestions.boxes)
  const columnKeys = columns.filter((column) => column.has_findings).map(getColumnKey)
  const form = useForm({ defaultValues: { columnKeys } })
  const redact = useRedactFile(target)

  async function handleSubmit(values: { columnKeys: string[] }): Promise<void> {
    // react-hook-form reports a lone checkbox as its value or false, not as an array.
    const keys = [values.columnKeys].flat()
    const dropped_columns = columns.filter((column) => keys.includes(getColumnKey(column)))
    const copy = await redact.mutateAsync({ boxes, dropped_columns })
    toast.success('A redacted copy replaces the file once you save')
    onClose()
    onCopy(copy)
  }

  return (
    <Form
      form={form}
      guard={{
        hasUnsavedChanges: () => boxes !== suggestions.boxes,
        description: 'The boxes that you drew will be lost.',
      }}
      submitLabel="Make redacted copy"
      onSubmit={handleSubmit}
      onCancel={onClose}
    >
      {hasPages(target.file) ? (
        <PageMarker target={target} boxes={boxes} onChange={setBoxes} />
      ) : (
        <CheckboxGroupField
          name="columnKeys"
          label="Columns to drop"
          options={columns.map((column) => ({
            value: getColumnKey(column),
            label: [column.sheet_name, `Column ${column.letter}`].filter(Boolean).join(' · '),
            hint: column.samples.join('; '),
          }))}
        />
      )}
      {review.is_signed && <SignatureNotice />}
      {redact.isPending && <ProgressBar label="Making the copy" />}
    </Form>
  )
}
