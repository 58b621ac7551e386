import { useForm } from 'react-hook-form'
import { SelectField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { Panel } from '@/components/ui/Panel'
import { QueryResult } from '@/components/ui/QueryResult'
import {
  useUpdateWorkSummarySetting,
  useWorkSummarySetting,
  type WorkSummarySetting,
} from '@/lib/api/admin/analytics'
import { toast } from '@/lib/toast'

const FREQUENCY_OPTIONS = [
  { value: 'hourly', label: 'Within the hour of new work' },
  { value: 'daily', label: 'Once a day' },
  { value: 'never', label: 'Never' },
]

export function WorkSummaryPanel() {
  const settingQuery = useWorkSummarySetting()
  return (
    <Panel title="Summary of waiting work">
      <QueryResult query={settingQuery}>{(setting) => <SettingForm {...setting} />}</QueryResult>
    </Panel>
  )
}

function SettingForm(setting: WorkSummarySetting) {
  const updateSetting = useUpdateWorkSummarySetting()
  const form = useForm({ values: setting })

  async function handleSubmit(values: WorkSummarySetting): Promise<void> {
    await updateSetting.mutateAsync(values)
    toast.success('Your choice is saved')
  }

  return (
    <Form form={form} onSubmit={handleSubmit} submitLabel="Save choice">
      <SelectField
        name="frequency"
        label="Send me the summary"
        hint="It is an e-mail of counts and links, sent only while work is waiting. Work that is still waiting is repeated once a day."
        options={FREQUENCY_OPTIONS}
      />
    </Form>
  )
}
