import { ADMIN_PERMISSIONS } from '@/components/layout/roles/permissions'
import { Avatar } from '@/components/ui/Avatar'
import { TextField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { Panel } from '@/components/ui/Panel'
import { useEditForm } from '@/components/ui/useEditForm'
import { useUpdateProfile } from '@/lib/api/admin/accounts'
import { useCurrentUser } from '@/lib/auth/useAuth'
import { toast } from '@/lib/toast'
import type { Schemas } from '@/types/schemas'

type ProfileValues = Schemas['ProfileUpdate']

function getProfileValues({ name, version }: ProfileValues): ProfileValues {
  return { name, version }
}

export function ProfilePanel() {
  const user = useCurrentUser()
  const updateProfile = useUpdateProfile()
  const permissions = ADMIN_PERMISSIONS.filter(({ value }) => user.permissions.includes(value))
  const form = useEditForm(user, getProfileValues)

  async function handleSubmit(values: ProfileValues): Promise<void> {
    form.reset(getProfileValues(await updateProfile.mutateAsync(values)))
    toast.success('Profile updated successfully')
  }

  return (
    <Panel title="Profile">
      <div className="mb-5 flex items-center gap-3">
        <Avatar name={user.name} />
        <div className="min-w-0">
          <p className="font-semibold">{user.name}</p>
          <p className="text-sm text-muted">
            {user.chapter ? `Admin of ${user.chapter}` : 'Super admin'}
          </p>
        </div>
      </div>
      <Form
        form={form}
        onSubmit={handleSubmit}
        submitLabel="Save name"
        failureMessage="Profile update failed"
        onCancel={form.formState.isDirty ? () => form.reset(getProfileValues(user)) : undefined}
      >
        <TextField
          name="name"
          label="Name"
          autoComplete="name"
          hint="Other admins see it in lists and in the activity log."
        />
      </Form>
      {user.role === 'chapter_admin' && (
        <p className="mt-5 border-t pt-4 text-sm leading-6 text-muted">
          Your permissions: {permissions.map(({ label }) => label).join(', ') || 'none'}. Only a
          super admin can change your role or chapter.
        </p>
      )}
    </Panel>
  )
}
