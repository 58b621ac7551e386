import { Dialog } from '@/components/ui/Dialog'
import { SelectField, TextField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { QueryResult } from '@/components/ui/QueryResult'
import { useEditForm } from '@/components/ui/useEditForm'
import {
  useAddMember,
  useEditMember,
  useMemberRoles,
  type Member,
  type MemberRole,
} from '@/lib/api/admin/members'
import { formatPhoneNumber } from '@/lib/format'
import { listIdOptions } from '@/lib/selectOptions'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import type { Schemas } from '@/types/schemas'

type MemberValues = Omit<Schemas['UpdateMemberRequest'], 'tags'> & { tags: string }
type MemberDialogProps = { member?: Member; onClose: () => void }

/** Edits member, or adds a new one without it. */
export function MemberDialog(props: MemberDialogProps) {
  const { chapter } = useChapterDashboard()
  const rolesQuery = useMemberRoles(chapter.id)
  return (
    <Dialog
      title={props.member ? 'Edit member' : 'Add member'}
      description="A member needs a name, and an e-mail address or a phone number."
      onClose={props.onClose}
    >
      <QueryResult query={rolesQuery}>
        {(roles) => <MemberForm {...props} roles={roles} />}
      </QueryResult>
    </Dialog>
  )
}

function MemberForm({ member, roles, onClose }: MemberDialogProps & { roles: MemberRole[] }) {
  const { chapter } = useChapterDashboard()
  const addMember = useAddMember(chapter.id)
  const editMember = useEditMember(chapter.id)
  const form = useEditForm(
    member,
    (saved) =>
      ({
        name: saved?.name ?? '',
        email: saved?.email ?? '',
        phone: formatPhoneNumber(saved?.phone ?? ''),
        member_role_id: saved?.member_role_id ?? roles.find((role) => role.is_default)?.id,
        designation: saved?.designation ?? '',
        tags: saved?.tags.join(', ') ?? '',
        joined_at: saved?.joined_at ?? '',
        version: saved?.version,
      }) as MemberValues,
  )

  async function handleSubmit(formValues: MemberValues): Promise<void> {
    const tags = formValues.tags.split(/[,;]/).filter((tag) => tag.trim())
    const values = { ...formValues, tags }
    if (member) await editMember.mutateAsync({ ...values, id: member.id })
    else await addMember.mutateAsync(values)
    toast.success(member ? 'Member saved' : 'Member added')
    onClose()
  }

  return (
    <Form
      form={form}
      submitLabel={member ? 'Save changes' : 'Add member'}
      onSubmit={handleSubmit}
      onCancel={onClose}
    >
      <TextField name="name" label="Name" autoComplete="off" />
      <div className="grid gap-4 sm:grid-cols-2">
        <TextField name="email" label="E-mail" type="email" autoComplete="off" isOptional />
        <TextField name="phone" label="Phone" type="tel" autoComplete="off" isOptional />
        <SelectField name="member_role_id" label="Role" options={listIdOptions(roles)} />
        <TextField name="designation" label="Designation" hint="Such as Treasurer." isOptional />
        {member?.status !== 'pending' && (
          <TextField
            name="joined_at"
            label="Joined on"
            type="date"
            hint={!member && 'Leave empty for today.'}
            isOptional
          />
        )}
      </div>
      <TextField
        name="tags"
        label="Tags"
        autoComplete="off"
        hint="Separate them with commas, as in “Ward: 4, Posters”. Members can see their own tags."
        isOptional
      />
    </Form>
  )
}
