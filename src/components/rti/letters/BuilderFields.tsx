import { useFormContext, useWatch } from 'react-hook-form'
import { QUESTION_SETS, type QuestionSet } from '@/components/rti/guide/questionSets'
import { CheckboxField, SelectField, TextAreaField, TextField } from '@/components/ui/fields'
import { Button } from '@/components/ui/Button'
import { DelayReasonField, PovertyLineField } from './letterFields'
import { LETTER_OPTIONS, type LetterValues } from './letterValues'

// A browser may otherwise store a field for autofill, or send it to a spelling service.
const PRIVATE_FIELD = { autoComplete: 'off', spellCheck: false }
const LEVEL_OPTIONS = [
  { value: 'state', label: 'A state or local government' },
  { value: 'central', label: 'The central government' },
]

export function BuilderFields() {
  const kind = useWatch<LetterValues, 'kind'>({ name: 'kind' })
  return (
    <>
      <SelectField name="kind" label="Letter" options={LETTER_OPTIONS} />
      <TextField
        name="authorityName"
        label="Office that has the records"
        hint="For example, the roads department of your municipal corporation."
      />
      <TextAreaField
        name="officeAddress"
        label="Address to send this letter to"
        rows={2}
        isOptional
      />
      <TextField name="subject" label="Subject" />
      <TextAreaField
        name="questions"
        label="Questions"
        hint="Write one question on each line."
        rows={8}
      />
      {kind === 'application' ? <ApplicationFields /> : <AppealFields />}
      <TextField name="applicantName" label="Your name" {...PRIVATE_FIELD} />
      <TextAreaField
        name="applicantAddress"
        label="Your postal address"
        rows={2}
        {...PRIVATE_FIELD}
      />
      <TextField
        name="applicantContact"
        label="Your phone or e-mail"
        isOptional
        {...PRIVATE_FIELD}
      />
    </>
  )
}

function ApplicationFields() {
  const { getValues, setValue } = useFormContext<LetterValues>()

  function addQuestionSet({ title, questions }: QuestionSet): void {
    const options = { shouldDirty: true, shouldValidate: true }
    setValue('subject', getValues('subject') || title, options)
    setValue('questions', [getValues('questions'), ...questions].join('\n').trim(), options)
  }

  return (
    <>
      <details className="border px-3">
        <summary className="cursor-pointer py-3 text-sm font-semibold text-action">
          Add ready-made questions
        </summary>
        <div className="flex flex-wrap gap-2 pb-3">
          {QUESTION_SETS.map((set) => (
            <Button
              key={set.id}
              variant="secondary"
              size="small"
              onClick={() => addQuestionSet(set)}
            >
              {set.title}
            </Button>
          ))}
        </div>
      </details>
      <TextField
        name="feeRupees"
        label="Fee in rupees"
        type="number"
        min={0}
        hint="The central fee is ₹10. Ask the office for your state’s fee."
        isOptional
      />
      <TextField
        name="wordLimit"
        label="Word limit"
        type="number"
        min={1}
        hint="It is ordinarily 500 for central offices, and 150 in Maharashtra."
        isOptional
      />
      <PovertyLineField />
      <CheckboxField
        name="isLifeOrLiberty"
        label="It concerns a person’s life or liberty"
        hint="The reply is then due in 48 hours."
      />
    </>
  )
}

function AppealFields() {
  const [kind, isLate] = useWatch<LetterValues, ['kind', 'isLate']>({ name: ['kind', 'isLate'] })
  const isSecondAppeal = kind === 'second_appeal'
  return (
    <>
      <TextField name="filedOn" label="Date of the application" type="date" />
      <TextField
        name="registrationNumber"
        label="Registration or postal number"
        isOptional
        {...PRIVATE_FIELD}
      />
      {kind !== 'no_reply_appeal' && (
        <TextField
          name="repliedOn"
          label="Date you received the reply"
          type="date"
          isOptional={isSecondAppeal}
        />
      )}
      {kind === 'refusal_appeal' && (
        <TextField name="clause" label="Section that the refusal cites" isOptional />
      )}
      {isSecondAppeal && (
        <>
          <TextField name="firstAppealOn" label="Date of the first appeal" type="date" />
          <TextField
            name="decidedOn"
            label="Date you received the decision"
            type="date"
            isOptional
          />
          <SelectField name="level" label="The office belongs to" options={LEVEL_OPTIONS} />
        </>
      )}
      <CheckboxField
        name="isLate"
        label="The time limit for this appeal has passed"
        hint={
          isSecondAppeal
            ? 'It is 90 days from the decision, or from the day the decision was due.'
            : 'It is 30 days from the reply, or from the day the reply was due.'
        }
      />
      {isLate && <DelayReasonField />}
    </>
  )
}
