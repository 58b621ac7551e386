import { useWatch } from 'react-hook-form'
import { SelectField, TextField } from '@/components/ui/fields'
import { Notice } from '@/components/ui/Notice'
import { useAdminRoles } from '@/lib/api/adminRoles'
import { useManagedChapterOptions } from '@/lib/api/chapterManagement'
import { SUPER_ADMIN_OPTION, type AdminFormValues } from './adminForm'

export function AdminFields({ emailHint }: { emailHint?: string }) {
  const { data: roles = [] } = useAdminRoles()
  const chapterOptions = useManagedChapterOptions()
  const selectedRole = useWatch<AdminFormValues, 'role'>({ name: 'role' })
  return (
    <>
      <TextField name="name" label="Name" autoComplete="off" />
      <TextField name="email" label="E-mail" type="email" autoComplete="off" hint={emailHint} />
      <SelectField
        name="role"
        label="Role"
        options={[...roles.map(({ id, name }) => ({ value: id, label: name })), SUPER_ADMIN_OPTION]}
        hint={roles.find(({ id }) => id === selectedRole)?.description}
      />
      {selectedRole === 'super_admin' ? (
        <Notice tone="warning">
          A super admin can see every chapter’s members, and can change or delete any admin.
        </Notice>
      ) : (
        <SelectField
          name="chapter_id"
          label="Chapter"
          emptyLabel="Choose a chapter"
          options={chapterOptions}
        />
      )}
    </>
  )
}
