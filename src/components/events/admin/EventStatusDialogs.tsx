import { useForm } from 'react-hook-form'
import { useNavigate, useParams } from 'react-router-dom'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { Dialog } from '@/components/ui/Dialog'
import { TextField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { FormDialog } from '@/components/ui/FormDialog'
import {
  useAnnounceEvent,
  useCancelEvent,
  useDeleteEvent,
  usePublishEvent,
  type SeriesScope,
} from '@/lib/api/admin/events'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { PublicationField, ScopeField } from './eventFields'
import {
  PUBLICATION_DEFAULTS,
  type EventDialogProps,
  type NotifyingDialogProps,
} from './EventFormDialogs'
import { showSavedEventToast } from './savedEventToast'
import { useEventPath } from './useEventPath'

export function PublishEventDialog({ event, onClose }: EventDialogProps) {
  const publication = usePublishEvent(useEventPath(event.id))
  const form = useForm({ defaultValues: PUBLICATION_DEFAULTS })
  return (
    <FormDialog
      form={form}
      title="Publish event"
      description={
        event.series_id
          ? `Every date of “${event.title}” becomes public.`
          : `“${event.title}” becomes public.`
      }
      submitLabel="Publish event"
      onSubmit={async (values) =>
        showSavedEventToast('Event published', await publication.mutateAsync(values))
      }
      onClose={onClose}
    >
      <PublicationField event={event} />
    </FormDialog>
  )
}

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
      question={`E-mail “${event.title}” to the active members whose role lets them attend events? Those who have unsubscribed are skipped. An event or a series is announced only once.`}
      confirmLabel="Send announcement"
      confirmVariant="primary"
      onConfirm={handleConfirm}
      onClose={onClose}
    />
  )
}

/** Not a FormDialog, whose "Cancel" button would be ambiguous beside "Cancel event". */
export function CancelEventDialog({ event, onNotified, onClose }: NotifyingDialogProps) {
  const cancellation = useCancelEvent(useEventPath(event.id))
  const form = useForm({ defaultValues: { reason: '', scope: 'one' as SeriesScope } })

  async function handleSubmit(values: { reason: string; scope: SeriesScope }): Promise<void> {
    showSavedEventToast('Event cancelled', await cancellation.mutateAsync(values))
    onNotified(values.scope)
    onClose()
  }

  return (
    <Dialog
      title="Cancel event"
      description={`The people with an RSVP for “${event.title}” are e-mailed, and you then see whom e-mail cannot reach. This cannot be undone.`}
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
        <ScopeField event={event} />
      </Form>
    </Dialog>
  )
}

export function DeleteEventDialog({ event, onClose }: EventDialogProps) {
  const { basePath } = useChapterDashboard()
  const deletion = useDeleteEvent(useEventPath(event.id))
  const form = useForm({ defaultValues: { scope: 'one' as SeriesScope } })
  const navigate = useNavigate()
  const isOnEventTab = Boolean(useParams().eventId)

  async function handleSubmit({ scope }: { scope: SeriesScope }): Promise<void> {
    await deletion.mutateAsync(scope)
    toast.success(scope === 'one' ? 'Event deleted' : 'Events deleted')
    if (isOnEventTab) await navigate(`${basePath}/events`, { replace: true })
  }

  return (
    <FormDialog
      form={form}
      title="Delete event"
      description={`Delete “${event.title}”, with its page? This cannot be undone.`}
      submitLabel="Delete event"
      submitVariant="danger"
      onSubmit={handleSubmit}
      onClose={onClose}
    >
      <ScopeField event={event} />
    </FormDialog>
  )
}
