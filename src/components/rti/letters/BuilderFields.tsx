import { i18n, type I18n } from '@lingui/core'
import { t } from '@lingui/core/macro'
import { useFormContext, useWatch } from 'react-hook-form'
import { QUESTION_SETS, type QuestionSet } from '@/components/rti/guide/questionSets'
import { CheckboxField, SelectField, TextAreaField, TextField } from '@/components/ui/fields'
import { Button } from '@/components/ui/Button'
import { splitQuestions } from '@/components/rti/questions'
import { DelayReasonField, PovertyLineField } from './letterFields'
import { listLetterOptions, type LetterValues } from './letterValues'

// A browser may otherwise store a field for autofill, or send it to a spelling service.
const PRIVATE_FIELD = { autoComplete: 'off', spellCheck: false }

export function BuilderFields({ translator }: { translator: I18n }) {
  const kind = useWatch<LetterValues, 'kind'>({ name: 'kind' })
  return (
    <>
      <SelectField name="kind" label={t`Letter`} options={listLetterOptions()} />
      <TextField
        name="authorityName"
        label={t`Office that has the records`}
        hint={t`For example, the roads department of your municipal corporation.`}
      />
      <TextAreaField
        name="officeAddress"
        label={t`Address to send this letter to`}
        rows={2}
        isOptional
      />
      <TextField name="subject" label={t`Subject`} />
      <TextAreaField
        name="questions"
        label={t`Questions`}
        hint={t`Write one question on each line.`}
        rows={8}
      />
      {kind === 'application' ? <ApplicationFields translator={translator} /> : <AppealFields />}
      <TextField name="applicantName" label={t`Your name`} {...PRIVATE_FIELD} />
      <TextAreaField
        name="applicantAddress"
        label={t`Your postal address`}
        rows={2}
        {...PRIVATE_FIELD}
      />
      <TextField
        name="applicantContact"
        label={t`Your phone or e-mail`}
        isOptional
        {...PRIVATE_FIELD}
      />
    </>
  )
}

function ApplicationFields({ translator }: { translator: I18n }) {
  const { getValues, setValue } = useFormContext<LetterValues>()

  function addQuestionSet({ title, questions }: QuestionSet): void {
    const options = { shouldDirty: true, shouldValidate: true }
    setValue('subject', getValues('subject') || translator._(title), options)
    const text = getValues('questions')
    const newLines = questions
      .map((question) => translator._(question))
      .filter((line) => !splitQuestions(text).includes(line))
    setValue('questions', [text, ...newLines].join('\n').trim(), options)
  }

  return (
    <>
      <details className="border px-3">
        <summary className="cursor-pointer py-3 text-sm font-semibold text-action">
          {t`Add ready-made questions`}
        </summary>
        <div className="flex flex-wrap gap-2 pb-3">
          {QUESTION_SETS.map((set) => (
            <Button
              key={set.id}
              variant="secondary"
              size="small"
              onClick={() => addQuestionSet(set)}
            >
              {i18n._(set.title)}
            </Button>
          ))}
        </div>
      </details>
      <TextField
        name="feeRupees"
        label={t`Fee in rupees`}
        type="number"
        min={0}
        hint={t`The central fee is ₹10. Ask the office for your state’s fee.`}
        isOptional
      />
      <TextField
        name="wordLimit"
        label={t`Word limit`}
        type="number"
        min={1}
        hint={t`It is ordinarily 500 for central offices, and 150 in Maharashtra.`}
        isOptional
      />
      <PovertyLineField />
      <CheckboxField
        name="isLifeOrLiberty"
        label={t`It concerns a person’s life or liberty`}
        hint={t`The reply is then due in 48 hours.`}
      />
    </>
  )
}

function AppealFields() {
  const [kind, isLate] = useWatch<LetterValues, ['kind', 'isLate']>({ name: ['kind', 'isLate'] })
  const isSecondAppeal = kind === 'second_appeal'
  const levelOptions = [
    { value: 'state', label: t`A state or local government` },
    { value: 'central', label: t`The central government` },
  ]
  return (
    <>
      <TextField name="filedOn" label={t`Date of the application`} type="date" />
      <TextField
        name="registrationNumber"
        label={t`Registration or postal number`}
        isOptional
        {...PRIVATE_FIELD}
      />
      {kind !== 'no_reply_appeal' && (
        <TextField
          name="repliedOn"
          label={t`Date you received the reply`}
          type="date"
          isOptional={isSecondAppeal}
        />
      )}
      {kind === 'refusal_appeal' && (
        <TextField name="clause" label={t`Section that the refusal cites`} isOptional />
      )}
      {isSecondAppeal && (
        <>
          <TextField name="firstAppealOn" label={t`Date of the first appeal`} type="date" />
          <TextField
            name="decidedOn"
            label={t`Date you received the decision`}
            type="date"
            isOptional
          />
          <SelectField name="level" label={t`The office belongs to`} options={levelOptions} />
        </>
      )}
      <CheckboxField
        name="isLate"
        label={t`The time limit for this appeal has passed`}
        hint={
          isSecondAppeal
            ? t`It is 90 days from the decision, or from the day the decision was due.`
            : t`It is 30 days from the reply, or from the day the reply was due.`
        }
      />
      {isLate && <DelayReasonField />}
    </>
  )
}
