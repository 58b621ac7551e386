import { i18n } from '@lingui/core'
import { msg, t } from '@lingui/core/macro'
import { get, type FieldValues, type Path, type UseFormReturn } from 'react-hook-form'
import { ApiError } from '@/lib/api/errors'
import type { EditFormMethods } from './useEditForm'

const RECORD_GONE_MESSAGE = msg`Nothing was saved. What you typed is still here, so you can copy it.`

/** Shows error beside the fields that it names, or else above the buttons. */
export function showFailure<Values extends FieldValues>(
  form: UseFormReturn<Values> & Partial<EditFormMethods>,
  error: unknown,
  failureMessage = t`Request failed`,
): void {
  if (!(error instanceof ApiError)) {
    console.error(error)
    return form.setError('root', { message: failureMessage })
  }
  if (form.mergeRecord && error.currentRecord) return form.mergeRecord(error.currentRecord)
  if (form.getValues().version && error.status === 404) {
    return form.setError('root', { message: `${error.message} ${i18n._(RECORD_GONE_MESSAGE)}` })
  }
  const fieldErrors = Object.entries(error.fieldErrors)
  const visibleErrors = fieldErrors.filter(([name]) => get(form.getValues(), name) !== undefined)
  visibleErrors.forEach(([name, message], index) =>
    form.setError(name as Path<Values>, { message }, { shouldFocus: index === 0 }),
  )
  if (visibleErrors.length === 0) {
    const message = error.hasSpecificMessage ? error.message : failureMessage
    form.setError('root', { message: fieldErrors[0]?.[1] ?? message })
  }
}
