import { CheckboxGroupField, TextAreaField, TextField } from '@/components/ui/fields'
import { FormDialog } from '@/components/ui/FormDialog'
import { useEditForm } from '@/components/ui/useEditForm'
import { toast } from '@/lib/toast'
import type { PermissionOption } from './permissions'
import type { RoleValues } from './types'

type RoleDialogProps<Values> = {
  title: string
  submitLabel: string
  defaultValues: Values
  permissionOptions: PermissionOption<string>[]
  onSave: (values: Values) => Promise<{ name: string }>
  onClose: () => void
}

export function RoleDialog<Values extends RoleValues<string> & { version?: number }>(
  props: RoleDialogProps<Values>,
) {
  const { title, submitLabel, defaultValues, permissionOptions, onSave, onClose } = props
  const form = useEditForm(defaultValues, (role) => role)

  async function handleSubmit(values: Values): Promise<void> {
    const role = await onSave(values)
    toast.success(`Saved the ${role.name} role`)
  }

  return (
    <FormDialog {...{ form, title, submitLabel, onClose }} onSubmit={handleSubmit}>
      <TextField name="name" label="Name" autoComplete="off" />
      <TextAreaField name="description" label="Description" rows={2} isOptional />
      <CheckboxGroupField name="permissions" label="Permissions" options={permissionOptions} />
    </FormDialog>
  )
}
