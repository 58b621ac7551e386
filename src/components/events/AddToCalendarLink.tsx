import { Trans } from '@lingui/react/macro'
import { CalendarPlus } from 'lucide-react'
import { Button, type ButtonProps } from '@/components/ui/Button'

export function AddToCalendarLink(props: { eventId: number; variant: ButtonProps['variant'] }) {
  return (
    <Button asChild variant={props.variant}>
      <a href={`/api/events/${props.eventId}/calendar.ics`}>
        <CalendarPlus aria-hidden /> <Trans>Add to calendar</Trans>
      </a>
    </Button>
  )
}
