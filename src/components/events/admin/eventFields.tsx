import { i18n } from '@lingui/core'
import { useState } from 'react'
import { useWatch } from 'react-hook-form'
import { formatWeekday, RECURRENCE_LABELS } from '@/components/events/eventText'
import { CheckboxField, SelectField, TextAreaField, TextField } from '@/components/ui/fields'
import { useEventOrganizers, type ManagedEvent } from '@/lib/api/admin/events'
import { listIdOptions } from '@/lib/selectOptions'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

const ORDINALS = ['first', 'second', 'third', 'fourth', 'last']
const SCOPE_OPTIONS = [
  { value: 'one', label: 'Only this event' },
  { value: 'following', label: 'This and the following events' },
]

export function DetailFields({ event }: { event?: ManagedEvent }) {
  const { data: organizers = [] } = useEventOrganizers(useChapterDashboard().chapter.id)
  const options = listIdOptions(organizers)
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
      <TextField
        name="end_date"
        label="Last day"
        type="date"
        isOptional
        hint="Only for an event of several days."
      />
      <TextField name="location" label="Location" />
      <TextField
        name="link_url"
        label="Map or meeting link"
        type="url"
        isOptional
        hint="Anyone who opens the event’s page sees it."
      />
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

export function RecurrenceFields() {
  const [date, recurrence] = useWatch({ name: ['date', 'recurrence'] })
  return (
    <div className="grid grid-cols-1 gap-4 sm:grid-cols-2">
      <SelectField
        name="recurrence"
        label="Repeat"
        isOptional
        emptyLabel="Does not repeat"
        options={Object.entries(RECURRENCE_LABELS).map(([value, label]) => ({
          value,
          label: i18n._(label),
        }))}
        hint={
          recurrence === 'monthly' &&
          !Number.isNaN(Date.parse(date)) &&
          `On the ${describeWeekdayOfMonth(date)}.`
        }
      />
      {recurrence && (
        <TextField
          name="occurrence_count"
          label="How many times"
          inputMode="numeric"
          hint="From 2 to 52, counting the first."
        />
      )}
    </div>
  )
}

export function ScopeField({ event }: { event: ManagedEvent }) {
  if (!event.series_id) return null
  return <SelectField name="scope" label="Apply to" options={SCOPE_OPTIONS} />
}

/** Offers an announcement, or asks for a confirmation if the form's start has passed. */
export function PublicationField({ event }: { event?: ManagedEvent }) {
  const { chapter } = useChapterDashboard()
  const [openedAt] = useState(Date.now)
  const [date = event?.date, time = event?.time] = useWatch({ name: ['date', 'time'] })
  if (Date.parse(`${date}T${time}+05:30`) <= openedAt) {
    return (
      <CheckboxField
        key="past"
        name="is_past_confirmed"
        label="Yes, this event has already taken place"
        hint="It is added to the chapter’s history and public figures. No e-mail is sent."
      />
    )
  }
  return (
    chapter.is_active && (
      <CheckboxField
        name="should_announce"
        label="Announce to members by e-mail"
        hint="You can also do this later."
      />
    )
  )
}

/** Formats an ISO date as "second Saturday". */
function describeWeekdayOfMonth(isoDate: string): string {
  return `${ORDINALS[Math.floor((Number(isoDate.slice(-2)) - 1) / 7)]} ${formatWeekday(isoDate)}`
}
