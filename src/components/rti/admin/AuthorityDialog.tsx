import { listOptions } from '@/components/rti/labels'
import { SelectField, TextAreaField, TextField } from '@/components/ui/fields'
import { FormDialog } from '@/components/ui/FormDialog'
import { useEditForm } from '@/components/ui/useEditForm'
import { useSaveAuthority, type RtiAuthority } from '@/lib/api/admin/rti'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { LEVEL_LABELS } from './labels'

type AuthorityDialogProps = {
  authority?: RtiAuthority
  /** The initial name of a new authority. */
  name?: string
  onSave?: (authority: RtiAuthority) => void
  onClose: () => void
}

function parseOptionalNumber(text: string): number | null {
  return text === '' ? null : Number(text)
}

export function AuthorityDialog({ authority, name, onSave, onClose }: AuthorityDialogProps) {
  const { chapter } = useChapterDashboard()
  const saveAuthority = useSaveAuthority(chapter.id, authority?.id)
  const form = useEditForm(authority, (record) => ({
    version: record?.version ?? 1,
    name: record?.name ?? name ?? '',
    level: record?.level ?? 'state',
    place: record?.place ?? chapter.city,
    officer_title: record?.officer_title ?? '',
    officer_address: record?.officer_address ?? '',
    appellate_title: record?.appellate_title ?? '',
    appellate_address: record?.appellate_address ?? '',
    portal_url: record?.portal_url ?? '',
    fee_rupees: String(record?.fee_rupees ?? ''),
    word_limit: String(record?.word_limit ?? ''),
  }))
  return (
    <FormDialog
      form={form}
      title={authority ? 'Edit authority' : 'Add an authority'}
      description="Every chapter shares this list. Name offices, not the people who hold them."
      submitLabel="Save authority"
      onSubmit={async (values) => {
        const savedAuthority = await saveAuthority.mutateAsync({
          ...values,
          fee_rupees: parseOptionalNumber(values.fee_rupees),
          word_limit: parseOptionalNumber(values.word_limit),
        })
        toast.success('Authority saved')
        onSave?.(savedAuthority)
      }}
      onClose={onClose}
    >
      <TextField name="name" label="Name" />
      <div className="grid gap-4 sm:grid-cols-2">
        <TextField name="place" label="Place" />
        <SelectField name="level" label="Government" options={listOptions(LEVEL_LABELS)} />
      </div>
      <TextField name="officer_title" label="Information officer’s office" isOptional />
      <TextAreaField name="officer_address" label="Officer’s address" rows={2} isOptional />
      <TextField name="appellate_title" label="Appellate authority’s office" isOptional />
      <TextAreaField name="appellate_address" label="Address for appeals" rows={2} isOptional />
      <TextField name="portal_url" label="Portal" type="url" isOptional />
      <div className="grid gap-4 sm:grid-cols-2">
        <TextField name="fee_rupees" label="Fee in rupees" type="number" min={0} isOptional />
        <TextField name="word_limit" label="Word limit" type="number" min={1} isOptional />
      </div>
    </FormDialog>
  )
}
