import { CheckboxField, TextAreaField } from '@/components/ui/fields'

export function PovertyLineField() {
  return (
    <CheckboxField
      name="isBelowPovertyLine"
      label="The applicant is below the poverty line"
      hint="There is then no fee. Enclose a copy of the card or certificate."
    />
  )
}

export function DelayReasonField() {
  return (
    <TextAreaField
      name="delayReason"
      label="Why the appeal is late"
      hint="The time limit has passed. The appeal can still be admitted if there was sufficient cause, such as illness."
      autoComplete="off"
      spellCheck={false}
    />
  )
}
