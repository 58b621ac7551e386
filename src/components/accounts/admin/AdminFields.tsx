import { useWatch } from 'react-hook-form'
import { SelectField, TextField } from '@/components/ui/fields'
import { Notice } from '@/components/ui/Notice'
import { useAdminRoles } from '@/lib/api/admin/accounts'
import { useManagedChapterOptions } from '@/lib/api/admin/chapters'
import { listRoleOptions, type AdminFormValues } from './adminForm'

type AdminFieldsProps = { emailHint?: string; isEmailReadOnly?: boolean }

export function AdminFields({ emailHint, isEmailReadOnly }: AdminFieldsProps) {
  const { data: roles = [] } = useAdminRoles()
  const chapterOptions = useManagedChapterOptions()
  const selectedRole = useWatch<AdminFormValues, 'role'>({ name: 'role' })
  return (
    <>
      <TextField name="name" label="Name" autoComplete="off" />
      <TextField
        name="email"
        label="E-mail"
        type="email"
        autoComplete="off"
        hint={emailHint}
        readOnly={isEmailReadOnly}
        className="read-only:bg-panel"
      />
      <SelectField
        name="role"
        label="Role"
        options={listRoleOptions(roles)}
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
