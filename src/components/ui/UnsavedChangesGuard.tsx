import { t } from '@lingui/core/macro'
import { useEffect, useRef, useState, type RefObject } from 'react'
import { isInDialog, registerForm, type OpenForm } from '@/lib/openForms'
import { DiscardDialog } from './DiscardDialog'

export type GuardOptions = {
  /** Called at navigation, which can follow a save before the next render. */
  hasUnsavedChanges: () => boolean
  description?: string
  /** Set if a change of the query string also unmounts the form. */
  isSearchGuarded?: boolean
  onDiscard?: () => void
}

type UnsavedChangesGuardProps = GuardOptions & {
  elementRef: RefObject<HTMLFormElement | null>
  isSubmitting: () => boolean
}

/** Registers a Form as open, and shows its question when a navigation or a dialog would end it. */
export function UnsavedChangesGuard(props: UnsavedChangesGuardProps) {
  const { elementRef, hasUnsavedChanges, isSubmitting, isSearchGuarded = false } = props
  const [question, setQuestion] = useState<{ title: string; resolve: (answer: boolean) => void }>()
  const form: OpenForm = {
    elementRef,
    hasUnsavedChanges,
    isSubmitting,
    isSearchGuarded,
    confirmDiscard() {
      const title = isInDialog(this) ? t`Leave this form?` : t`Leave this page?`
      return new Promise((resolve) => setQuestion({ title, resolve }))
    },
  }
  const formRef = useRef(form)

  useEffect(() => {
    formRef.current = form
  })
  useEffect(() => registerForm(formRef), [])

  if (!question) return null
  return (
    <DiscardDialog
      title={question.title}
      description={props.description ?? t`What you typed will be lost.`}
      keepLabel={t`Keep writing`}
      discardLabel={t`Discard and leave`}
      onAnswer={(isConfirmed) => {
        if (isConfirmed) props.onDiscard?.()
        setQuestion(undefined)
        question.resolve(isConfirmed)
      }}
    />
  )
}
