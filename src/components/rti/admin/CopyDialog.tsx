import { useForm } from 'react-hook-form'
import { useNavigate } from 'react-router-dom'
import { FormDialog } from '@/components/ui/FormDialog'
import { useCopyRtiRequest, type RtiAuthority } from '@/lib/api/admin/rti'
import { formatCount } from '@/lib/format'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { AuthorityField } from './AuthorityField'
import { useRequestPath } from './useRequestPath'

export function CopyDialog({ onClose }: { onClose: () => void }) {
  const { basePath } = useChapterDashboard()
  const navigate = useNavigate()
  const copyRequest = useCopyRtiRequest(useRequestPath())
  const form = useForm({ defaultValues: { authorities: [] as RtiAuthority[] } })
  return (
    <FormDialog
      form={form}
      title="Copy to other authorities"
      description="Each gets its own request with the same questions, applicant and owner, ready to file."
      submitLabel="Make copies"
      onSubmit={async ({ authorities }) => {
        const authority_ids = authorities.map(({ id }) => id)
        const copyCount = await copyRequest.mutateAsync({ authority_ids })
        toast.success(`Made ${formatCount(copyCount, 'copy', 'copies')}`)
        await navigate(`${basePath}/rti?status=draft`)
      }}
      onClose={onClose}
    >
      <AuthorityField label="Authorities" isMultiple />
    </FormDialog>
  )
}
