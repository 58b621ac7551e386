import { LinkActionPage } from '@/components/layout/LinkActionPage'
import { useCancelRsvp, useRsvpLinkPreview, type RsvpLinkPreview } from '@/lib/api/events'
import { CancelledRsvpNotice, LinkedEvent, UpcomingEventsLink } from './RsvpLinkParts'

export default function CancelRsvpPage() {
  const previewQuery = useRsvpLinkPreview('rsvp_cancellation')
  const cancellation = useCancelRsvp()
  return (
    <LinkActionPage
      label="RSVP"
      title="Cancel your RSVP"
      query={previewQuery}
      invalidLinkText="This usually means that the RSVP is already cancelled. If you are not sure, reply to the e-mail and the chapter will check."
      renewal={<UpcomingEventsLink />}
      renderStatus={renderCancellationStatus}
      actionLabel="Cancel my RSVP"
      onAction={(code) => cancellation.mutateAsync(code)}
    >
      {(preview) => (
        <LinkedEvent event={preview}>
          <p>
            This cancels the RSVP of <strong>{preview.rsvp?.name}</strong>. The seat, or the place
            on the waiting list, goes to the next person.
          </p>
        </LinkedEvent>
      )}
    </LinkActionPage>
  )
}

function renderCancellationStatus(preview: RsvpLinkPreview) {
  if (preview.status !== 'upcoming') return <LinkedEvent event={preview} />
  if (preview.rsvp) return null
  return (
    <LinkedEvent event={preview}>
      <CancelledRsvpNotice />
    </LinkedEvent>
  )
}
