import { useForm, useWatch } from 'react-hook-form'
import { BackLink } from '@/components/ui/BackLink'
import { TextAreaField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { Section } from '@/components/ui/Section'
import { useBulkInvitationPreview } from '@/lib/api/admin/bulkInvitations'
import { InvitationPreview } from './InvitationPreview'

export default function BulkInvitationTab() {
  const preview = useBulkInvitationPreview()
  const form = useForm({ defaultValues: { text: '' } })
  const text = useWatch({ control: form.control, name: 'text' })
  // An edit outdates the preview, so nothing is sent that was not shown.
  const rows = preview.variables?.text === text ? preview.data : undefined
  return (
    <>
      <BackLink to="/admin/dashboard/admins" label="All admins" />
      <Section title="Invite many admins">
        <Form
          form={form}
          onSubmit={preview.mutateAsync}
          submitLabel="Preview the list"
          submitVariant={rows ? 'secondary' : 'primary'}
        >
          <TextAreaField
            name="text"
            label="List of admins"
            hint="One line for each admin, up to 100: name, e-mail, chapter or city, and a role if it is not the default one. Paste rows from a spreadsheet, or separate the values with commas."
            placeholder="Name, name@example.org, Pune"
            rows={6}
            spellCheck={false}
          />
        </Form>
        {rows && <InvitationPreview text={text} rows={rows} />}
      </Section>
    </>
  )
}
