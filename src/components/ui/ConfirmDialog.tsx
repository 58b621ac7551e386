import type { ReactNode } from 'react'
import { useForm } from 'react-hook-form'
import { FormDialog } from './FormDialog'

type ConfirmDialogProps = {
  title: string
  question: string
  confirmLabel: string
  /** "danger" unless the action is easy to undo. */
  confirmVariant?: 'danger' | 'primary'
  /** A rejection is shown in the dialog, which stays open. */
  onConfirm: () => Promise<unknown>
  onClose: () => void
  children?: ReactNode
}

export function ConfirmDialog(props: ConfirmDialogProps) {
  const form = useForm()
  return (
    <FormDialog
      form={form}
      title={props.title}
      description={props.question}
      submitLabel={props.confirmLabel}
      submitVariant={props.confirmVariant ?? 'danger'}
      onSubmit={props.onConfirm}
      onClose={props.onClose}
    >
      {props.children}
    </FormDialog>
  )
}
