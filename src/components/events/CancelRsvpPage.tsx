import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { LinkActionPage } from '@/components/layout/LinkActionPage'
import { useCancelRsvp, useRsvpLinkPreview, type RsvpLinkPreview } from '@/lib/api/events'
import { CancelledRsvpNotice, LinkedEvent, UpcomingEventsLink } from './RsvpLinkParts'

export default function CancelRsvpPage() {
  const previewQuery = useRsvpLinkPreview('rsvp_cancellation')
  const cancellation = useCancelRsvp()
  return (
    <LinkActionPage
      label={t`RSVP`}
      title={t`Cancel your RSVP`}
      query={previewQuery}
      invalidLinkText={t`This usually means that the RSVP is already cancelled. If you are not sure, reply to the e-mail and the chapter will check.`}
      renewal={<UpcomingEventsLink />}
      renderStatus={renderCancellationStatus}
      actionLabel={t`Cancel my RSVP`}
      onAction={(code) => cancellation.mutateAsync(code)}
    >
      {(preview) => (
        <LinkedEvent event={preview}>
          <CancellationText name={preview.rsvp?.name} />
        </LinkedEvent>
      )}
    </LinkActionPage>
  )
}

function CancellationText({ name }: { name?: string }) {
  return (
    <p>
      <Trans>
        This cancels the RSVP of <strong>{name}</strong>. The seat, or the place on the waiting
        list, goes to the next person.
      </Trans>
    </p>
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
