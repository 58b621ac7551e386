import { useNavigate } from 'react-router-dom'
import { CheckboxGroupField, TextAreaField, TextField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { useEditForm } from '@/components/ui/useEditForm'
import {
  useCheckRtiPublication,
  usePublishRtiRequest,
  useRtiRequest,
  type RtiRequest,
} from '@/lib/api/admin/rti'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { EditorPage } from './EditorPage'
import { PublicationChoices } from './PublicationChoices'
import { buildPublicationValues, type PublicationValues } from './publicationValues'
import { useRequestPath } from './useRequestPath'

export default function PublishTab() {
  const path = useRequestPath()
  const requestQuery = useRtiRequest(path)
  return (
    <EditorPage requestId={path.request_id}>
      <QueryResult query={requestQuery}>
        {(request) => <PublicationForm request={request} />}
      </QueryResult>
    </EditorPage>
  )
}

function PublicationForm({ request }: { request: RtiRequest }) {
  const { basePath } = useChapterDashboard()
  const navigate = useNavigate()
  const path = useRequestPath()
  const check = useCheckRtiPublication(path)
  const publish = usePublishRtiRequest(path)
  const form = useEditForm(request, buildPublicationValues)

  async function handleSubmit(values: PublicationValues): Promise<void> {
    const body = {
      ...values,
      entry_ids: values.entry_ids.map(Number),
      file_ids: values.file_ids.map(Number),
    }
    // Lists the matches, which the server refuses to publish until they are confirmed.
    await check.mutateAsync(body)
    await publish.mutateAsync(body)
    toast.success('The request is published')
    await navigate(`${basePath}/rti/${request.id}`, { replace: true })
  }

  return (
    <Section
      title={request.publication ? 'Update or correct the public page' : 'Publish the request'}
      description="Everyone can read what you choose here. The applicant, the registration number and the notes are never public."
    >
      <Form form={form} submitLabel="Publish" onSubmit={handleSubmit}>
        <div className="grid items-start gap-5 lg:grid-cols-2">
          <div className="flex min-w-0 flex-col gap-4">
            <TextField name="subject" label="Public subject" />
            <TextAreaField
              name="questions"
              label="Public questions"
              rows={7}
              hint="Take out anything that points to the applicant. Your own record does not change."
              isOptional
            />
            <TextField name="ward" label="Ward" isOptional />
            {request.publication && (
              <TextAreaField
                name="correction_note"
                label="What changed, and why"
                rows={3}
                hint="Public. Needed if you change or remove anything, but not to add entries. A file that you take off cannot be published again."
                isOptional
              />
            )}
          </div>
          <PublicationChoices request={request} />
        </div>
        {check.data && check.data.length > 0 && (
          <CheckboxGroupField
            name="confirmed_matches"
            label="These may be personal. Remove each from the text, or tick it to publish it."
            options={check.data.map((match) => ({ value: match, label: match }))}
          />
        )}
      </Form>
    </Section>
  )
}
