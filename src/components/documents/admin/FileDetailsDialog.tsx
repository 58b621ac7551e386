import { useForm } from 'react-hook-form'
import { TextAreaField, TextField } from '@/components/ui/fields'
import { FormDialog } from '@/components/ui/FormDialog'
import { useUpdateFileDetails, type FileSummary, type FileTarget } from '@/lib/api/admin/documents'
import { isPhoto } from './findings'

type FileDetailsDialogProps = {
  target: FileTarget
  onSave: (file: FileSummary) => void
  onClose: () => void
}

export function FileDetailsDialog({ target, onSave, onClose }: FileDetailsDialogProps) {
  const { name, description } = target.file
  const form = useForm({ defaultValues: { name, description } })
  const update = useUpdateFileDetails(target)
  return (
    <FormDialog
      form={form}
      title={isPhoto(target.file) ? 'Describe photo' : 'Rename file'}
      description="Readers will see this, so leave out the names of private people."
      submitLabel="Save"
      onSubmit={async (values) => onSave(await update.mutateAsync(values))}
      onClose={onClose}
    >
      {isPhoto(target.file) && (
        <TextAreaField
          name="description"
          label="Description"
          rows={3}
          hint="What the photo shows, for readers who cannot see it."
        />
      )}
      <TextField name="name" label="File name" />
    </FormDialog>
  )
}
