import { t } from '@lingui/core/macro'
import { TextField } from '@/components/ui/fields'

/** The contact fields of a public form that needs only one of the two. */
export function EmailOrPhoneFields() {
  return (
    <fieldset className="flex min-w-0 flex-col gap-4">
      <legend className="mb-3 text-sm text-muted">
        {t`Give your phone number, your e-mail address or both.`}
      </legend>
      <TextField name="phone" label={t`Phone`} type="tel" autoComplete="tel" isOptional />
      <TextField name="email" label={t`E-mail`} type="email" autoComplete="email" isOptional />
    </fieldset>
  )
}
