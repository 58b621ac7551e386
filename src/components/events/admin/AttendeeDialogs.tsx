import { useForm } from 'react-hook-form'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { TextField } from '@/components/ui/fields'
import { FormDialog } from '@/components/ui/FormDialog'
import { useLanguageChoice } from '@/components/ui/LanguageChoice'
import { Notice } from '@/components/ui/Notice'
import { WhatsAppButton } from '@/components/ui/WhatsAppButton'
import {
  useAddAttendee,
  useRemoveAttendee,
  useRenameAttendee,
  type Attendee,
} from '@/lib/api/admin/attendees'
import { showMailToast } from '@/lib/mailReceipt'
import { toast } from '@/lib/toast'
import { buildRemovalText } from './attendeeTexts'
import type { EventDialogProps } from './EventFormDialogs'
import { useEventPath } from './useEventPath'

export function AddAttendeeDialog({ event, onClose }: EventDialogProps) {
  const addition = useAddAttendee(useEventPath(event.id))
  const form = useForm({ defaultValues: { name: '' } })

  async function handleSubmit(values: { name: string }): Promise<void> {
    const { name, status } = await addition.mutateAsync(values)
    toast.success(status === 'confirmed' ? `${name} has a seat` : `${name} is on the waiting list`)
  }

  return (
    <FormDialog
      form={form}
      title="Add a person"
      description="For someone who has no e-mail address of their own. They get no mail, so tell them of any change yourself."
      submitLabel="Add person"
      onSubmit={handleSubmit}
      onClose={onClose}
    >
      {event.seats_left === 0 && (
        <Notice tone="warning">
          This event is full, so they will join the waiting list. Once you tick them as present,
          they count as an attendee.
        </Notice>
      )}
      <TextField
        name="name"
        label="Name"
        autoComplete="off"
        hint="For a member, write the name as it is on the roster."
      />
    </FormDialog>
  )
}

export function RemoveAttendeeDialog(props: EventDialogProps & { attendee: Attendee }) {
  const { event, attendee, onClose } = props
  const removal = useRemoveAttendee(useEventPath(event.id))
  const [translator, languageSelect] = useLanguageChoice('Language of the WhatsApp text')
  const isUpcoming = event.status === 'upcoming'
  const sentences = [
    `Remove ${attendee.name} from this event?`,
    isUpcoming &&
      (attendee.email ? 'They are told by e-mail.' : 'They have no e-mail, so tell them first.'),
    isUpcoming &&
      attendee.status === 'confirmed' &&
      event.waitlisted_count > 0 &&
      'Their seat goes to the first person on the waiting list.',
    attendee.has_attended && 'Their attendance is no longer counted.',
  ]
  return (
    <ConfirmDialog
      title="Remove attendee"
      question={sentences.filter(Boolean).join(' ')}
      confirmLabel="Remove"
      onConfirm={async () =>
        showMailToast('Attendee removed', await removal.mutateAsync(attendee.id))
      }
      onClose={onClose}
    >
      {isUpcoming && attendee.phone && (
        <>
          {languageSelect}
          <WhatsAppButton
            className="self-start"
            phone={attendee.phone}
            text={buildRemovalText(translator, event)}
          />
        </>
      )}
    </ConfirmDialog>
  )
}

export function RenameAttendeeDialog(
  props: EventDialogProps & { attendee: Pick<Attendee, 'id' | 'name'> },
) {
  const { event, attendee, onClose } = props
  const renaming = useRenameAttendee(useEventPath(event.id), attendee.id)
  const form = useForm({ defaultValues: { name: attendee.name } })

  async function handleSubmit(values: { name: string }): Promise<void> {
    await renaming.mutateAsync(values)
    toast.success('Name corrected')
  }

  return (
    <FormDialog
      form={form}
      title="Correct name"
      description="This changes the name on this event’s list, and not on the roster."
      submitLabel="Save name"
      onSubmit={handleSubmit}
      onClose={onClose}
    >
      <TextField name="name" label="Name" autoComplete="off" />
    </FormDialog>
  )
}
