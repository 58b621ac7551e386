import { getDeadlineLabels } from '@/components/rti/labels'
import { TextField } from '@/components/ui/fields'
import { FormDialog } from '@/components/ui/FormDialog'
import { useEditForm } from '@/components/ui/useEditForm'
import { useOverrideDeadline, type RtiRequest } from '@/lib/api/admin/rti'
import { toast } from '@/lib/toast'
import type { Schemas } from '@/types/schemas'
import { useRequestPath } from './useRequestPath'

type OverrideDialogProps = {
  request: RtiRequest
  deadline: Schemas['Deadline']
  onClose: () => void
}

export function OverrideDialog({ request, deadline, onClose }: OverrideDialogProps) {
  const override = useOverrideDeadline(useRequestPath(), deadline.kind)
  const form = useEditForm(request, ({ version, deadlines, override_reasons }) => ({
    version,
    due_date: deadlines.find(({ kind }) => kind === deadline.kind)?.due_date ?? '',
    reason: override_reasons[deadline.kind] ?? '',
  }))

  async function restoreDate(): Promise<void> {
    await override.mutateAsync(null)
    toast.success('The counted date applies again')
    onClose()
  }

  return (
    <FormDialog
      form={form}
      title={`Change the date: ${getDeadlineLabels()[deadline.kind]}`}
      description="The warnings, and any deadline that is counted from this one, follow your date."
      submitLabel="Save date"
      alternateSubmit={
        deadline.is_overridden
          ? { label: 'Use the counted date', variant: 'secondary', onSubmit: restoreDate }
          : undefined
      }
      onSubmit={async (values) => {
        await override.mutateAsync(values)
        toast.success('Date saved')
      }}
      onClose={onClose}
    >
      <TextField name="due_date" label="Due date" type="date" />
      <TextField name="reason" label="Reason" hint="Never published." />
    </FormDialog>
  )
}
