import { t } from '@lingui/core/macro'
import { useEffect, useRef, useState, type FormEvent, type ReactNode } from 'react'
import { FormProvider, useFormState, type FieldValues, type UseFormReturn } from 'react-hook-form'
import { isOutcomeUnknown } from '@/lib/api/errors'
import { generateIdempotencyKey, runWithIdempotencyKey } from '@/lib/api/idempotency'
import { useHasPendingWrite } from '@/lib/api/pendingWrites'
import { useIsHydrated } from '@/lib/useIsHydrated'
import { Button, type ButtonProps } from './Button'
import { ConflictContext, ConflictNotice } from './conflictNotices'
import { showFailure } from './formErrors'
import { Notice } from './Notice'
import { UnsavedChangesGuard, type GuardOptions } from './UnsavedChangesGuard'
import type { EditFormMethods } from './useEditForm'

const ALTERNATE_BUTTON_NAME = 'alternate-submit'

export type FormProps<Values extends FieldValues> = {
  /** From useForm, or from useEditForm for a record with a version. */
  form: UseFormReturn<Values> & Partial<EditFormMethods>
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
  /** Replaces the form's own key, for a draft that outlives the form. */
  idempotencyKey?: string
  /** Replaces the default of asking before typed values are lost. false never asks. */
  guard?: GuardOptions | false
  /** More buttons, placed after the submit button. */
  actions?: ReactNode
  children?: ReactNode
}

/** A form that the server validates. Its attempts share one idempotency key until one succeeds. */
export function Form<Values extends FieldValues>(props: FormProps<Values>) {
  const { form, onSubmit, submitLabel, submitVariant, onCancel, actions, children } = props
  const { alternateSubmit, guard } = props
  const { errors, isSubmitting, isDirty } = useFormState({ control: form.control })
  const hasPendingWrite = useHasPendingWrite()
  // The second tap of a double tap must not save over a conflict that has not been read.
  const isBusy = isSubmitting || (form.conflict !== undefined && hasPendingWrite)
  const isHydrated = useIsHydrated()
  // isSubmitting changes only on the next render, which a double click can precede.
  const isSubmittingRef = useRef(false)
  // isDirty stays true after a successful submission, and can be set without the user.
  const isEditedRef = useRef(false)
  const idempotencyKeyRef = useRef<string>(undefined)
  const [isResponseLost, setIsResponseLost] = useState(false)
  const elementRef = useRef<HTMLFormElement>(null)
  const footerRef = useRef<HTMLDivElement>(null)
  const rootError = errors.root?.message

  // In a form taller than the viewport, the notice pushes itself and the buttons out of view.
  useEffect(() => {
    if (rootError || form.conflict) footerRef.current?.scrollIntoView({ block: 'nearest' })
  }, [rootError, form.conflict])

  async function submitValues(values: Values, submitter: HTMLElement | null): Promise<void> {
    const isAlternate = submitter?.getAttribute('name') === ALTERNATE_BUTTON_NAME
    const submit = isAlternate && alternateSubmit ? alternateSubmit.onSubmit : onSubmit
    const key = props.idempotencyKey ?? (idempotencyKeyRef.current ??= generateIdempotencyKey())
    try {
      await runWithIdempotencyKey(key, () => submit(values))
      idempotencyKeyRef.current = undefined
      isEditedRef.current = false
      setIsResponseLost(false)
    } catch (error) {
      if (isOutcomeUnknown(error)) setIsResponseLost(true)
      showFailure(form, error, props.failureMessage)
    }
  }

  function handleChange(): void {
    isEditedRef.current = true
    form.clearErrors('root')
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
      <form ref={elementRef} noValidate onSubmit={handleSubmit} onChange={handleChange}>
        {/* Before hydration, typed text would be reset and a submission would reload the page. */}
        <fieldset disabled={!isHydrated} className="flex min-w-0 flex-col gap-4">
          <ConflictContext value={form.conflict}>{children}</ConflictContext>
          <div ref={footerRef} className="ignore-early-taps flex scroll-mb-5 flex-wrap gap-2 pt-1">
            {form.conflict && (form.conflict.hasUnsavedChanges || !isDirty) && (
              <ConflictNotice conflict={form.conflict} isResponseLost={isResponseLost} />
            )}
            {rootError && (
              <Notice tone="danger" className="mb-3 w-full">
                {rootError}
              </Notice>
            )}
            <Button type="submit" variant={submitVariant} isBusy={isBusy}>
              {submitLabel}
            </Button>
            {alternateSubmit && (
              <Button
                type="submit"
                name={ALTERNATE_BUTTON_NAME}
                variant={alternateSubmit.variant}
                isBusy={isBusy}
              >
                {alternateSubmit.label}
              </Button>
            )}
            {actions}
            {onCancel && (
              <Button variant="secondary" onClick={onCancel}>
                {t`Cancel`}
              </Button>
            )}
          </div>
        </fieldset>
      </form>
      {guard !== false && (
        <UnsavedChangesGuard
          elementRef={elementRef}
          isSubmitting={() => isSubmittingRef.current}
          hasUnsavedChanges={() => isDirty && isEditedRef.current}
          {...guard}
        />
      )}
    </FormProvider>
  )
}
