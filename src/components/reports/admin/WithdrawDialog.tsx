import { useForm } from 'react-hook-form'
import { TextAreaField } from '@/components/ui/fields'
import { FormDialog } from '@/components/ui/FormDialog'
import { useWithdrawReportContent, type WithdrawalTarget } from '@/lib/api/admin/reports'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

const EFFECTS: Record<WithdrawalTarget['kind'], string> = {
  report: 'with all its versions and files. A notice with your reason stays at its address.',
  version: 'with any file that no other version lists. The history shows your reason.',
  file: 'from every version of the report. Your reason is shown instead, without the file name.',
}

type WithdrawDialogProps = { target: WithdrawalTarget; name: string; onClose: () => void }

export function WithdrawDialog({ target, name, onClose }: WithdrawDialogProps) {
  const withdraw = useWithdrawReportContent(useChapterDashboard().chapter.id, target)
  const form = useForm({ defaultValues: { reason: '' } })
  const label = `Withdraw ${target.kind}`
  return (
    <FormDialog
      form={form}
      title={label}
      description={`“${name}” will be taken down ${EFFECTS[target.kind]} This cannot be undone.`}
      submitLabel={label}
      submitVariant="danger"
      onSubmit={async (values) => {
        await withdraw.mutateAsync(values)
        toast.success(`The ${target.kind} has been withdrawn`)
      }}
      onClose={onClose}
    >
      <TextAreaField
        name="reason"
        label="Reason"
        rows={3}
        hint="Everyone can read this, and it cannot be edited later. Do not name anyone."
      />
    </FormDialog>
  )
}
