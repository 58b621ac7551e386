import { useForm } from 'react-hook-form'
import { formatTimeRange } from '@/components/events/eventText'
import { CheckboxField, SelectField, TextAreaField, TextField } from '@/components/ui/fields'
import { FormDialog } from '@/components/ui/FormDialog'
import { Notice } from '@/components/ui/Notice'
import { useEditForm } from '@/components/ui/useEditForm'
import {
  useCreateEvent,
  useDuplicateEvent,
  useEventOrganizers,
  useUpdateEvent,
  type ManagedEvent,
} from '@/lib/api/admin/events'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { showSavedEventToast } from './savedEventToast'
import { useEventPath } from './useEventPath'

export type EventDialogProps = { event: ManagedEvent; onClose: () => void }

/** The server reads a blank control as null, and parses a number that is sent as text. */
function buildDetails(event?: ManagedEvent) {
  return {
    title: event?.title ?? '',
    description: event?.description ?? '',
    date: event?.date ?? '',
    time: event?.time ?? '',
    end_time: event?.end_time ?? '',
    location: event?.location ?? '',
    max_attendees: event?.max_attendees ?? null,
    organizer_member_id: event?.organizer_member_id ?? null,
  }
}

export function CreateEventDialog({ onClose }: { onClose: () => void }) {
  const creation = useCreateEvent(useChapterDashboard().chapter.id)
  const form = useForm({ defaultValues: { ...buildDetails(), should_announce: false } })
  return (
    <FormDialog
      form={form}
      title="Create event"
      description="The event is public as soon as you publish it."
      submitLabel="Publish event"
      onSubmit={async (values) =>
        showSavedEventToast('Event published', await creation.mutateAsync(values))
      }
      onClose={onClose}
    >
      <DetailFields />
      <AnnounceField />
    </FormDialog>
  )
}

export function EditEventDialog({ event, onClose }: EventDialogProps) {
  const update = useUpdateEvent(useEventPath(event.id))
  const form = useEditForm(event, (saved) => ({ ...buildDetails(saved), version: saved.version }))
  return (
    <FormDialog
      form={form}
      title="Edit event"
      description={
        event.status === 'completed'
          ? 'This event has finished, so its date and time cannot change.'
          : 'If you change the time or place, everyone with an RSVP is told by e-mail.'
      }
      submitLabel="Save changes"
      onSubmit={async (values) =>
        showSavedEventToast('Event saved', await update.mutateAsync(values))
      }
      onClose={onClose}
    >
      {event.attended_count > 0 && event.status !== 'completed' && (
        <Notice tone="warning">A later start clears the attendance that is marked so far.</Notice>
      )}
      <DetailFields event={event} />
    </FormDialog>
  )
}

export function DuplicateEventDialog({ event, onClose }: EventDialogProps) {
  const duplication = useDuplicateEvent(useEventPath(event.id))
  const form = useForm({ defaultValues: { date: '', should_announce: false } })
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
      <AnnounceField />
    </FormDialog>
  )
}

function DetailFields({ event }: { event?: ManagedEvent }) {
  const { data: organizers = [] } = useEventOrganizers(useChapterDashboard().chapter.id)
  const options = organizers.map(({ id, name }) => ({ value: id, label: name }))
  const currentId = event?.organizer_member_id
  // The current organiser stays selectable after losing the permission.
  if (currentId && !options.some(({ value }) => value === currentId)) {
    options.unshift({ value: currentId, label: event.organizer_name ?? '' })
  }
  return (
    <>
      <TextField name="title" label="Title" />
      <TextAreaField name="description" label="Description" />
      <div className="grid grid-cols-1 gap-4 min-[24rem]:grid-cols-2 sm:grid-cols-3">
        <div className="min-[24rem]:max-sm:col-span-2">
          <TextField name="date" label="Date" type="date" />
        </div>
        <TextField name="time" label="Starts (IST)" type="time" />
        <TextField name="end_time" label="Ends (IST)" type="time" />
      </div>
      <TextField name="location" label="Location" />
      <div className="grid grid-cols-1 gap-4 sm:grid-cols-2">
        <TextField
          name="max_attendees"
          label="Seats"
          inputMode="numeric"
          isOptional
          hint="Leave empty for no limit. Once full, people join a waiting list."
        />
        <SelectField
          name="organizer_member_id"
          label="Organiser"
          isOptional
          emptyLabel="Nobody"
          options={options}
          hint="Not shown in public. Gets the attendee count the day before."
        />
      </div>
    </>
  )
}

function AnnounceField() {
  if (!useChapterDashboard().chapter.is_active) return null
  return (
    <CheckboxField
      name="should_announce"
      label="Announce to members by e-mail"
      hint="You can also do this later."
    />
  )
}
