import { useForm } from 'react-hook-form'
import { formatTimeRange } from '@/components/events/eventText'
import { TextAreaField, TextField } from '@/components/ui/fields'
import { FormDialog } from '@/components/ui/FormDialog'
import { Notice } from '@/components/ui/Notice'
import { useEditForm } from '@/components/ui/useEditForm'
import {
  useCreateEvent,
  useDuplicateEvent,
  useRecordOutcome,
  useUpdateEvent,
  type ManagedEvent,
  type SeriesScope,
} from '@/lib/api/admin/events'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import type { Schemas } from '@/types/schemas'
import { DetailFields, PublicationField, RecurrenceFields, ScopeField } from './eventFields'
import { showSavedEventToast } from './savedEventToast'
import { useEventPath } from './useEventPath'

export type EventDialogProps = { event: ManagedEvent; onClose: () => void }
/** onNotified follows a write that attendees are told of. */
export type NotifyingDialogProps = EventDialogProps & { onNotified: (scope: SeriesScope) => void }

export const PUBLICATION_DEFAULTS = { should_announce: false, is_past_confirmed: false }
const NOTIFIED_FIELDS = ['starts_at', 'ends_at', 'location', 'link_url', 'max_attendees'] as const

/** The server reads a blank control as null, and parses a number that is sent as text. */
function buildDetails(event?: ManagedEvent) {
  return {
    title: event?.title ?? '',
    description: event?.description ?? '',
    date: event?.date ?? '',
    time: event?.time ?? '',
    end_time: event?.end_time ?? '',
    end_date: event?.end_date ?? '',
    location: event?.location ?? '',
    link_url: event?.link_url ?? '',
    max_attendees: event?.max_attendees ?? null,
    organizer_member_id: event?.organizer_member_id ?? null,
  }
}

export function CreateEventDialog({ onClose }: { onClose: () => void }) {
  const creation = useCreateEvent(useChapterDashboard().chapter.id)
  const form = useForm<Schemas['EventCreateRequest']>({
    defaultValues: { ...buildDetails(), ...PUBLICATION_DEFAULTS, recurrence: null },
  })

  async function createEvent(values: Schemas['EventCreateRequest']): Promise<void> {
    const occurrence_count = values.recurrence ? values.occurrence_count : null
    const event = await creation.mutateAsync({ ...values, occurrence_count })
    showSavedEventToast(describeCreation(event), event)
  }

  return (
    <FormDialog
      form={form}
      title="Create event"
      description="The event is public as soon as you publish it. Only admins see a draft."
      submitLabel="Publish event"
      onSubmit={createEvent}
      alternateSubmit={{
        label: 'Save as draft',
        variant: 'secondary',
        onSubmit: (values) => createEvent({ ...values, is_draft: true }).then(onClose),
      }}
      onClose={onClose}
    >
      <DetailFields />
      <RecurrenceFields />
      <PublicationField />
    </FormDialog>
  )
}

function describeCreation(event: ManagedEvent): string {
  if (event.status === 'draft') return 'Draft saved'
  if (event.status === 'completed') return 'Event added under Past'
  return event.series_id ? 'Series published' : 'Event published'
}

export function EditEventDialog({ event, onNotified, onClose }: NotifyingDialogProps) {
  const update = useUpdateEvent(useEventPath(event.id))
  const form = useEditForm(event, (saved) => ({
    ...buildDetails(saved),
    version: saved.version,
    scope: 'one' as SeriesScope,
  }))
  const isFinished = event.status === 'completed'

  async function handleSubmit(values: Schemas['EventUpdateRequest']): Promise<void> {
    const saved = await update.mutateAsync({ ...values, is_past_confirmed: isFinished })
    showSavedEventToast('Event saved', saved)
    if (NOTIFIED_FIELDS.some((name) => saved[name] !== event[name]))
      onNotified(values.scope ?? 'one')
  }

  return (
    <FormDialog
      form={form}
      title="Edit event"
      description={describeEdit(event)}
      submitLabel="Save changes"
      onSubmit={handleSubmit}
      onClose={onClose}
    >
      {event.attended_count > 0 && !isFinished && (
        <Notice tone="warning">A later start clears the attendance that is marked so far.</Notice>
      )}
      <DetailFields event={event} />
      <ScopeField event={event} />
    </FormDialog>
  )
}

function describeEdit({ status }: ManagedEvent): string {
  if (status === 'draft') return 'This is a draft, so nobody is told.'
  if (status === 'completed')
    return 'This event has finished, so its date and time can only be corrected to other past ones.'
  return 'A new time or place is e-mailed to the people with an RSVP. You then see whom e-mail cannot reach.'
}

export function OutcomeDialog({ event, onClose }: EventDialogProps) {
  const recording = useRecordOutcome(useEventPath(event.id))
  const form = useEditForm(event, ({ version, headcount, outcome_note }) => ({
    version,
    headcount,
    outcome_note,
  }))

  async function handleSubmit(values: Schemas['EventOutcomeRequest']): Promise<void> {
    await recording.mutateAsync(values)
    toast.success('Saved on the event’s public page')
  }

  return (
    <FormDialog
      form={form}
      title="What happened"
      description="Both appear on the event’s public page."
      submitLabel="Save"
      onSubmit={handleSubmit}
      onClose={onClose}
    >
      <TextField
        name="headcount"
        label="Headcount"
        inputMode="numeric"
        isOptional
        hint={`Everyone who came, if you did not keep all the names. It includes the ${event.attended_count} ticked on the list.`}
      />
      <TextAreaField
        name="outcome_note"
        label="Public note"
        isOptional
        hint="Name nobody who has not agreed to it."
      />
    </FormDialog>
  )
}

export function DuplicateEventDialog({ event, onClose }: EventDialogProps) {
  const duplication = useDuplicateEvent(useEventPath(event.id))
  const form = useForm({ defaultValues: { date: '', ...PUBLICATION_DEFAULTS } })
  return (
    <FormDialog
      form={form}
      title="Duplicate event"
      description={`Publishes a copy of “${event.title}”, ${formatTimeRange(event)}, with no RSVPs.`}
      submitLabel="Publish copy"
      onSubmit={async (values) =>
        showSavedEventToast('Copy published', await duplication.mutateAsync(values))
      }
      onClose={onClose}
    >
      <TextField name="date" label="New date" type="date" />
      <PublicationField event={event} />
    </FormDialog>
  )
}
