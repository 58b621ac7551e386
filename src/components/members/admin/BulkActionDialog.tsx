import { useForm } from 'react-hook-form'
import { SelectField, TextField } from '@/components/ui/fields'
import { FormDialog } from '@/components/ui/FormDialog'
import { useMemberRoles } from '@/lib/api/admin/members'
import {
  useBulkAction,
  useMemberTags,
  type BulkAction,
  type BulkValues,
  type MemberSelection,
} from '@/lib/api/admin/memberSelections'
import { formatCount } from '@/lib/format'
import { listIdOptions } from '@/lib/selectOptions'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { BULK_ACTIONS } from './bulkActions'
import { STATUS_OPTIONS } from './useRosterFilters'

export type BulkActionTarget = {
  action: BulkAction
  request: MemberSelection
  count: number
  onDone: () => void
}

export function BulkActionDialog(props: BulkActionTarget & { onClose: () => void }) {
  const { action, request, count, onDone, onClose } = props
  const { chapter } = useChapterDashboard()
  const applyAction = useBulkAction(chapter.id, action)
  const form = useForm<BulkValues>()
  const isRemoval = action === 'remove'

  async function handleSubmit(values: BulkValues): Promise<void> {
    const { changed_count: changedCount } = await applyAction.mutateAsync({ ...values, ...request })
    if (changedCount === 0) toast.info('No member needed this change')
    else
      toast.success(`${formatCount(changedCount, 'member')} ${isRemoval ? 'removed' : 'changed'}`)
    onDone()
  }

  return (
    <FormDialog
      form={form}
      title={BULK_ACTIONS[action].label}
      description={`This applies to ${formatCount(count, 'selected member')}. Join requests among them are left as they are.`}
      submitLabel={isRemoval ? `Remove ${formatCount(count, 'member')}` : 'Apply'}
      submitVariant={isRemoval ? 'danger' : 'primary'}
      onSubmit={handleSubmit}
      onClose={onClose}
    >
      <BulkActionField action={action} />
    </FormDialog>
  )
}

function BulkActionField({ action }: { action: BulkAction }) {
  const { chapter } = useChapterDashboard()
  const roles = useMemberRoles(chapter.id).data ?? []
  const tags = useMemberTags(chapter.id).data ?? []
  switch (action) {
    case 'add-tag':
      return (
        <>
          <TextField
            name="tag"
            label="Tag"
            list="chapter-tags"
            autoComplete="off"
            hint="Choose one or type a new one, such as “Ward: 4”. Members can see their own tags."
          />
          <datalist id="chapter-tags">
            {tags.map(({ name }) => (
              <option key={name} value={name} />
            ))}
          </datalist>
        </>
      )
    case 'remove-tag': {
      const options = tags.map(({ name }) => ({ value: name, label: name }))
      return <SelectField name="tag" label="Tag" emptyLabel="Choose a tag" options={options} />
    }
    case 'set-role': {
      const options = listIdOptions(roles)
      return (
        <SelectField
          name="member_role_id"
          label="Role"
          emptyLabel="Choose a role"
          options={options}
        />
      )
    }
    case 'set-status': {
      const options = STATUS_OPTIONS.filter(({ value }) => value !== 'pending')
      return (
        <SelectField name="status" label="Status" emptyLabel="Choose a status" options={options} />
      )
    }
    case 'remove':
      return (
        <p className="text-sm leading-6 text-muted">
          Their details, posts and messages to this chapter are erased, and their seats at coming
          events are freed. This cannot be undone. To keep their details, mark them as inactive
          instead.
        </p>
      )
  }
}
