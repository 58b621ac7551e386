import { useForm, useWatch } from 'react-hook-form'
import { SelectField, TextField } from '@/components/ui/fields'
import { FormDialog } from '@/components/ui/FormDialog'
import { useNominateAdmin } from '@/lib/api/admin/nominations'
import { listIdOptions } from '@/lib/selectOptions'
import { toast } from '@/lib/toast'
import type { Schemas } from '@/types/schemas'

type NominationDialogProps = {
  chapterId: number
  roles: Schemas['RoleOption'][]
  onClose: () => void
}

export function NominationDialog({ chapterId, roles, onClose }: NominationDialogProps) {
  const nominateAdmin = useNominateAdmin(chapterId)
  const form = useForm<Schemas['NominationRequest']>({
    defaultValues: { name: '', email: '', admin_role_id: roles[0]?.id },
  })
  const roleId = Number(useWatch({ control: form.control, name: 'admin_role_id' }))

  async function handleSubmit(values: Schemas['NominationRequest']): Promise<void> {
    await nominateAdmin.mutateAsync(values)
    toast.success('Your nomination is with the national team')
  }

  return (
    <FormDialog
      form={form}
      title="Nominate an admin"
      description="Ask them first. Once a super admin approves, they get an invitation by e-mail."
      submitLabel="Nominate"
      onSubmit={handleSubmit}
      onClose={onClose}
    >
      <TextField name="name" label="Name" autoComplete="off" />
      <TextField name="email" label="E-mail" type="email" autoComplete="off" />
      <SelectField
        name="admin_role_id"
        label="Role"
        options={listIdOptions(roles)}
        hint={roles.find(({ id }) => id === roleId)?.description}
      />
    </FormDialog>
  )
}
