import { useEffect, useRef, type FormEvent, type ReactNode } from 'react'
import {
  FormProvider,
  get,
  useFormState,
  type FieldValues,
  type Path,
  type UseFormReturn,
} from 'react-hook-form'
import { ApiError } from '@/lib/api/errors'
import { useIsHydrated } from '@/lib/useIsHydrated'
import { Button, type ButtonProps } from './Button'
import { Notice } from './Notice'

const ALTERNATE_BUTTON_NAME = 'alternate-submit'

export type FormProps<Values extends FieldValues> = {
  form: UseFormReturn<Values>
  /** A rejection is shown beside the fields that it names, and the values are kept. */
  onSubmit: (values: Values) => Promise<unknown>
  submitLabel: string
  submitVariant?: ButtonProps['variant']
  /** Shown for a failure that carries no text from the server. */
  failureMessage?: string
  onCancel?: () => void
  /** A second submit button, whose onSubmit replaces the form's. */
  alternateSubmit?: {
    label: string
    variant: ButtonProps['variant']
    onSubmit: (values: Values) => Promise<unknown>
  }
  /** More buttons, placed after the submit button. */
  actions?: ReactNode
  children?: ReactNode
}

/** A form that the server validates. An edit form keeps the record's version in its values. */
export function Form<Values extends FieldValues>(props: FormProps<Values>) {
  const { form, onSubmit, submitLabel, submitVariant, onCancel, actions, children } = props
  const { alternateSubmit } = props
  const { errors, isSubmitting } = useFormState({ control: form.control })
  const isHydrated = useIsHydrated()
  // isSubmitting changes only on the next render, which a double click can precede.
  const isSubmittingRef = useRef(false)
  const footerRef = useRef<HTMLDivElement>(null)
  const rootError = errors.root?.message

  // In a form taller than the viewport, the notice pushes itself and the buttons out of view.
  useEffect(() => {
    if (rootError) footerRef.current?.scrollIntoView({ block: 'nearest' })
  }, [rootError])

  async function submitValues(values: Values, submitter: HTMLElement | null): Promise<void> {
    const isAlternate = submitter?.getAttribute('name') === ALTERNATE_BUTTON_NAME
    try {
      await (isAlternate ? alternateSubmit?.onSubmit(values) : onSubmit(values))
    } catch (error) {
      showFailure(form, error, props.failureMessage ?? 'Request failed')
    }
  }

  async function handleSubmit(event: FormEvent): Promise<void> {
    event.preventDefault()
    // React bubbles the event of a dialog's form to the form that rendered the dialog.
    event.stopPropagation()
    if (isSubmittingRef.current) return
    isSubmittingRef.current = true
    form.clearErrors()
    const { submitter } = event.nativeEvent as SubmitEvent
    await form.handleSubmit((values) => submitValues(values, submitter))()
    isSubmittingRef.current = false
  }

  return (
    <FormProvider {...form}>
      <form noValidate onSubmit={handleSubmit} onChange={() => form.clearErrors('root')}>
        {/* Before hydration, typed text would be reset and a submission would reload the page. */}
        <fieldset disabled={!isHydrated} className="flex min-w-0 flex-col gap-4">
          {children}
          <div ref={footerRef} className="flex scroll-mb-5 flex-wrap gap-2 pt-1">
            {rootError && (
              <Notice tone="danger" className="mb-3 w-full">
                {rootError}
              </Notice>
            )}
            <Button type="submit" variant={submitVariant} aria-disabled={isSubmitting}>
              {submitLabel}
            </Button>
            {alternateSubmit && (
              <Button
                type="submit"
                name={ALTERNATE_BUTTON_NAME}
                variant={alternateSubmit.variant}
                aria-disabled={isSubmitting}
              >
                {alternateSubmit.label}
              </Button>
            )}
            {actions}
            {onCancel && (
              <Button variant="secondary" onClick={onCancel}>
                Cancel
              </Button>
            )}
          </div>
        </fieldset>
      </form>
    </FormProvider>
  )
}

function showFailure<Values extends FieldValues>(
  form: UseFormReturn<Values>,
  error: unknown,
  failureMessage: string,
): void {
  if (!(error instanceof ApiError)) {
    console.error(error)
    form.setError('root', { message: failureMessage })
    return
  }
  if (error.currentVersion) {
    form.setValue('version' as Path<Values>, error.currentVersion as never)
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
