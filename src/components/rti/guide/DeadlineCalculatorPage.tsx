import { t } from '@lingui/core/macro'
import { useForm } from 'react-hook-form'
import { PageBody } from '@/components/layout/PageBody'
import { getEntryLabels } from '@/components/rti/labels'
import { RtiHeader } from '@/components/rti/RtiHeader'
import { CheckboxField, TextField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { useCalculateDeadlines } from '@/lib/api/rti'
import type { Schemas } from '@/types/schemas'
import { DeadlineResults } from './DeadlineResults'
import { LegalNotice } from './LegalNotice'

type EntryKind = Schemas['DatedEntry']['kind']
type CalculatorValues = Omit<Schemas['DeadlineRequest'], 'entries'> & {
  dates: Partial<Record<EntryKind, string>>
}

const COMMON_KINDS: EntryKind[] = ['replied', 'first_appeal_filed', 'first_appeal_decided']
const RARE_KINDS: EntryKind[] = [
  'received',
  'transferred',
  'third_party_notice',
  'fee_demanded',
  'fee_paid',
  'first_appeal_extended',
]

function buildRequest({ dates, ...flags }: CalculatorValues): Schemas['DeadlineRequest'] {
  const entries = Object.entries(dates).map(([kind, date]) => ({ kind: kind as EntryKind, date }))
  return { ...flags, entries: entries.filter(({ date }) => date) }
}

export default function DeadlineCalculatorPage() {
  const form = useForm<CalculatorValues>({
    defaultValues: { is_life_or_liberty: false, is_via_assistant_officer: false, dates: {} },
  })
  const calculation = useCalculateDeadlines()
  return (
    <>
      <RtiHeader
        title={t`RTI deadlines`}
        description={t`Find out when the reply is due and how long you have to appeal. We do not store your dates.`}
      />
      <PageBody>
        <div className="grid grid-cols-1 items-start gap-x-10 gap-y-6 lg:grid-cols-[2fr_3fr]">
          {/* A result must not stay beside dates that it was not counted from. */}
          <div onChange={calculation.reset}>
            <Form
              form={form}
              guard={false}
              submitLabel={t`Show my deadlines`}
              onSubmit={(values) => calculation.mutateAsync(buildRequest(values))}
            >
              <TextField name="dates.filed" label={getEntryLabels().filed} type="date" />
              <DateFields kinds={COMMON_KINDS} />
              <details className="border px-3">
                <summary className="cursor-pointer py-3 text-sm font-semibold text-action">
                  {t`Other things that move a deadline`}
                </summary>
                <div className="flex flex-col gap-4 pb-3">
                  <CheckboxField
                    name="is_life_or_liberty"
                    label={t`It concerns a person’s life or liberty`}
                  />
                  <CheckboxField
                    name="is_via_assistant_officer"
                    label={t`I gave it to an assistant information officer`}
                  />
                  <DateFields kinds={RARE_KINDS} />
                </div>
              </details>
            </Form>
          </div>
          {calculation.isSuccess ? (
            <DeadlineResults
              deadlines={calculation.data.deadlines}
              request={calculation.variables}
            />
          ) : (
            <p className="border p-5 text-muted">
              {t`Enter the date you filed, and any later dates that you know. Your deadlines will appear here.`}
            </p>
          )}
        </div>
        <LegalNotice />
      </PageBody>
    </>
  )
}

function DateFields({ kinds }: { kinds: EntryKind[] }) {
  return kinds.map((kind) => (
    <TextField
      key={kind}
      name={`dates.${kind}`}
      label={getEntryLabels()[kind]}
      type="date"
      isOptional
    />
  ))
}
