import { useForm } from 'react-hook-form'
import { useNavigate, useParams } from 'react-router-dom'
import { toast } from 'sonner'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { Dialog } from '@/components/ui/Dialog'
import { TextField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { useAnnounceEvent, useCancelEvent, useDeleteEvent } from '@/lib/api/admin/events'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import type { EventDialogProps } from './EventFormDialogs'
import { showSavedEventToast } from './savedEventToast'
import { useEventPath } from './useEventPath'

export function AnnounceEventDialog({ event, onClose }: EventDialogProps) {
  const announcement = useAnnounceEvent(useEventPath(event.id))

  async function handleConfirm(): Promise<void> {
    const savedEvent = await announcement.mutateAsync()
    if (savedEvent.mail_count) showSavedEventToast('Event announced', savedEvent)
    else toast.warning('No member receives announcements, so no e-mail was sent.')
  }

  return (
    <ConfirmDialog
      title="Announce event"
      question={`E-mail “${event.title}” to the active members whose role lets them attend events? Those who have unsubscribed are skipped. An event is announced only once.`}
      confirmLabel="Send announcement"
      confirmVariant="primary"
      onConfirm={handleConfirm}
      onClose={onClose}
    />
  )
}

/** Not a FormDialog, whose "Cancel" button would be ambiguous beside "Cancel event". */
export function CancelEventDialog({ event, onClose }: EventDialogProps) {
  const cancellation = useCancelEvent(useEventPath(event.id))
  const form = useForm({ defaultValues: { reason: '' } })

  async function handleSubmit(values: { reason: string }): Promise<void> {
    showSavedEventToast('Event cancelled', await cancellation.mutateAsync(values))
    onClose()
  }

  return (
    <Dialog
      title="Cancel event"
      description={`Everyone with an RSVP for “${event.title}” is told by e-mail. This cannot be undone.`}
      onClose={onClose}
    >
      <Form
        form={form}
        submitLabel="Cancel event"
        submitVariant="danger"
        onSubmit={handleSubmit}
        actions={
          <Button variant="secondary" onClick={onClose}>
            Keep event
          </Button>
        }
      >
        <TextField
          name="reason"
          label="Reason"
          hint="Shown in the e-mail and on the public page."
        />
      </Form>
    </Dialog>
  )
}

export function DeleteEventDialog({ event, onClose }: EventDialogProps) {
  const { basePath } = useChapterDashboard()
  const deletion = useDeleteEvent(useEventPath(event.id))
  const navigate = useNavigate()
  const isOnEventTab = Boolean(useParams().eventId)

  async function handleConfirm(): Promise<void> {
    await deletion.mutateAsync()
    toast.success('Event deleted')
    if (isOnEventTab) await navigate(`${basePath}/events`, { replace: true })
  }

  return (
    <ConfirmDialog
      title="Delete event"
      question={`Delete “${event.title}”? Its public page will be gone. This cannot be undone.`}
      confirmLabel="Delete event"
      onConfirm={handleConfirm}
      onClose={onClose}
    />
  )
}
