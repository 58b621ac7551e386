import { useNavigate } from 'react-router-dom'
import { CheckboxField, SelectField, TextAreaField, TextField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { Panel } from '@/components/ui/Panel'
import { Section } from '@/components/ui/Section'
import { useEditForm } from '@/components/ui/useEditForm'
import {
  useRtiSummary,
  useSaveRtiRequest,
  type RtiAuthority,
  type RtiRequest,
} from '@/lib/api/admin/rti'
import { listIdOptions } from '@/lib/selectOptions'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { AuthorityField } from './AuthorityField'

function buildValues(request?: RtiRequest) {
  return {
    version: request?.version ?? 1,
    subject: request?.subject ?? '',
    questions: request?.questions ?? '',
    // AuthorityField refuses an empty array.
    authorities: (request ? [request.authority] : []) as [RtiAuthority],
    ward: request?.ward ?? '',
    owner_id: request?.owner_id ?? ('' as const),
    filed_on: '',
    registration_number: request?.registration_number ?? '',
    is_life_or_liberty: request?.is_life_or_liberty ?? false,
    is_via_assistant_officer: request?.is_via_assistant_officer ?? false,
    applicant_name: request?.applicant?.name ?? '',
    applicant_address: request?.applicant?.address ?? '',
    applicant_email: request?.applicant?.email ?? '',
    applicant_phone: request?.applicant?.phone ?? '',
  }
}

/** Adds a request, or edits the details of request. */
export function RequestForm({ request }: { request?: RtiRequest }) {
  const { chapter, basePath } = useChapterDashboard()
  const navigate = useNavigate()
  const saveRequest = useSaveRtiRequest(chapter.id, request?.id)
  const form = useEditForm(request, buildValues)
  const owners = useRtiSummary(chapter.id).data?.owners ?? []
  return (
    <Section title={request ? 'Edit the request' : 'Add an RTI request'}>
      <Form
        form={form}
        submitLabel="Save request"
        onSubmit={async ({ authorities: [authority], owner_id, ...values }) => {
          const body = { ...values, authority_id: authority.id, owner_id: owner_id || null }
          const { id } = await saveRequest.mutateAsync(body)
          toast.success('Request saved')
          await navigate(`${basePath}/rti/${id}`, { replace: true })
        }}
      >
        <div className="grid items-start gap-5 lg:grid-cols-[3fr_2fr]">
          <div className="flex min-w-0 flex-col gap-4">
            <TextField name="subject" label="Subject" />
            <AuthorityField label="Authority" />
            <TextAreaField
              name="questions"
              label="Questions"
              rows={7}
              hint="One question a line."
              isOptional
            />
            <div className="grid gap-4 sm:grid-cols-2">
              {!request && (
                <TextField
                  name="filed_on"
                  label="Filed on"
                  type="date"
                  hint="Leave it empty until you have filed."
                  isOptional
                />
              )}
              <TextField
                name="registration_number"
                label="Registration or postal number"
                isOptional
              />
              <TextField name="ward" label="Ward" isOptional />
              <SelectField
                name="owner_id"
                label="Owner"
                emptyLabel="Nobody yet"
                options={listIdOptions(owners)}
                isOptional
              />
            </div>
            <CheckboxField
              name="is_life_or_liberty"
              label="It concerns someone’s life or liberty"
              hint="The reply is then due in 48 hours."
            />
            <CheckboxField
              name="is_via_assistant_officer"
              label="It goes through an assistant information officer"
              hint="That adds five days."
            />
          </div>
          <ApplicantFields />
        </div>
      </Form>
    </Section>
  )
}

function ApplicantFields() {
  return (
    <Panel
      title="Applicant"
      headingLevel="h3"
      description="Never published. Only admins who manage content see this. For a member, use the e-mail address or phone number on the roster, so that leaving erases this too."
    >
      <div className="flex flex-col gap-4">
        <TextField name="applicant_name" label="Name" autoComplete="off" isOptional />
        <TextAreaField name="applicant_address" label="Address" rows={3} isOptional />
        <TextField
          name="applicant_email"
          label="E-mail"
          type="email"
          autoComplete="off"
          isOptional
        />
        <TextField name="applicant_phone" label="Phone" type="tel" autoComplete="off" isOptional />
      </div>
    </Panel>
  )
}
