import { t } from '@lingui/core/macro'
import { CheckboxField, TextAreaField } from '@/components/ui/fields'

export function PovertyLineField() {
  return (
    <CheckboxField
      name="isBelowPovertyLine"
      label={t`The applicant is below the poverty line`}
      hint={t`There is then no fee. Enclose a copy of the card or certificate.`}
    />
  )
}

export function DelayReasonField() {
  return (
    <TextAreaField
      name="delayReason"
      label={t`Why the appeal is late`}
      hint={t`The time limit has passed. The appeal can still be admitted if there was sufficient cause, such as illness.`}
      autoComplete="off"
      spellCheck={false}
    />
  )
}
