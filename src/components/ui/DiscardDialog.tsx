import { Button } from './Button'
import { Dialog } from './Dialog'

type DiscardDialogProps = {
  title: string
  description: string
  keepLabel: string
  discardLabel: string
  onAnswer: (isConfirmed: boolean) => void
}

/** Asks before something is lost. Closing it keeps everything. */
export function DiscardDialog(props: DiscardDialogProps) {
  const { title, description, keepLabel, discardLabel, onAnswer } = props
  return (
    <Dialog title={title} description={description} onClose={() => onAnswer(false)}>
      <div className="flex flex-wrap gap-2">
        <Button onClick={() => onAnswer(false)}>{keepLabel}</Button>
        <Button variant="secondary" onClick={() => onAnswer(true)}>
          {discardLabel}
        </Button>
      </div>
    </Dialog>
  )
}
