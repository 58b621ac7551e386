import { useForm } from 'react-hook-form'
import { FormDialog } from '@/components/ui/FormDialog'
import { useMergeAuthority, type RtiAuthority } from '@/lib/api/admin/rti'
import { toast } from '@/lib/toast'
import { AuthorityField } from './AuthorityField'
import { describeAuthority } from './labels'

type MergeDialogProps = { duplicate: RtiAuthority; onClose: () => void }

export function MergeDialog({ duplicate, onClose }: MergeDialogProps) {
  const merge = useMergeAuthority(duplicate.id)
  const form = useForm<{ authorities: [RtiAuthority] }>({ defaultValues: { authorities: [] } })
  return (
    <FormDialog
      form={form}
      title="Merge authorities"
      description={`“${describeAuthority(duplicate)}” will be deleted. Every chapter’s requests to it move to the one that you keep, whose empty details it fills. This cannot be undone.`}
      submitLabel="Merge"
      submitVariant="danger"
      onSubmit={async ({ authorities: [target] }) => {
        await merge.mutateAsync(target.id)
        toast.success('The authorities have been merged')
      }}
      onClose={onClose}
    >
      <AuthorityField label="Authority to keep" />
    </FormDialog>
  )
}
