import type { FieldValues } from 'react-hook-form'
import { Dialog } from './Dialog'
import { Form, type FormProps } from './Form'

type FormDialogProps<Values extends FieldValues> = Omit<FormProps<Values>, 'onCancel'> & {
  title: string
  description?: string
  onClose: () => void
}

/** A form in a dialog, which closes once onSubmit has resolved. */
export function FormDialog<Values extends FieldValues>(props: FormDialogProps<Values>) {
  const { title, description, onClose, onSubmit, ...formProps } = props

  async function handleSubmit(values: Values): Promise<void> {
    await onSubmit(values)
    onClose()
  }

  return (
    <Dialog title={title} description={description} onClose={onClose}>
      <Form {...formProps} onSubmit={handleSubmit} onCancel={onClose} />
    </Dialog>
  )
}
