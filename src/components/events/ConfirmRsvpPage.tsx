import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { LinkActionPage } from '@/components/layout/LinkActionPage'
import { FactList } from '@/components/ui/FactList'
import { Notice } from '@/components/ui/Notice'
import { useConfirmRsvp, useRsvpLinkPreview, type RsvpLinkPreview } from '@/lib/api/events'
import { getMailDelayedMessage } from '@/lib/mailReceipt'
import type { Schemas } from '@/types/schemas'
import { AddToCalendarLink } from './AddToCalendarLink'
import { describeWaitlistPosition } from './eventText'
import { CancelledRsvpNotice, LinkedEvent, UpcomingEventsLink } from './RsvpLinkParts'

export default function ConfirmRsvpPage() {
  const previewQuery = useRsvpLinkPreview('rsvp_confirmation')
  const confirmation = useConfirmRsvp()

  function renderStatus(preview: RsvpLinkPreview) {
    const { rsvp, submission } = preview
    if (preview.status !== 'upcoming') return <LinkedEvent event={preview} />
    if (submission) return !preview.is_chapter_active && <LinkedEvent event={preview} />
    return (
      <>
        <LinkedEvent event={preview}>
          {rsvp ? <RsvpNotice rsvp={rsvp} /> : <CancelledRsvpNotice />}
          {confirmation.data?.is_mail_delayed && (
            <Notice tone="warning">{getMailDelayedMessage()}</Notice>
          )}
        </LinkedEvent>
        {rsvp?.status === 'confirmed' && (
          <div>
            <AddToCalendarLink eventId={preview.id} variant="primary" />
          </div>
        )}
      </>
    )
  }

  return (
    <LinkActionPage
      label={t`RSVP`}
      title={t`Confirm your RSVP`}
      query={previewQuery}
      invalidLinkText={t`It has expired, or the RSVP was erased. Send the form on the event’s page again: if you already have an RSVP, our e-mail will say so.`}
      renewal={<UpcomingEventsLink />}
      renderStatus={renderStatus}
      actionLabel={t`Confirm my RSVP`}
      onAction={(code, { submission }) =>
        confirmation.mutateAsync({ code, submission_id: submission?.id })
      }
      aside={
        <>
          <h2>
            <Trans>One seat for each address</Trans>
          </h2>
          <p>
            <Trans>
              If the form is sent again before you confirm, the latest name counts. The chapter can
              add someone who has no address of their own.
            </Trans>
          </p>
        </>
      }
    >
      {(preview) => (
        <LinkedEvent event={preview}>
          <p>
            <Trans>Confirm to take a seat. If the event is full, you join the waiting list.</Trans>
          </p>
          <FactList
            facts={{ [t`Name`]: preview.submission?.name, [t`E-mail`]: preview.submission?.email }}
          />
        </LinkedEvent>
      )}
    </LinkActionPage>
  )
}

function RsvpNotice({ rsvp }: { rsvp: Schemas['RsvpState'] }) {
  const { name } = rsvp
  return rsvp.status === 'confirmed' ? (
    <Notice tone="success" title={t`Your seat is confirmed`}>
      <Trans>
        The seat is for {name}. Your confirmation e-mail has a link to cancel if you cannot come.
      </Trans>
    </Notice>
  ) : (
    <Notice title={describeWaitlistPosition(rsvp)}>
      <Trans>
        We will e-mail you if {name} gets a seat. Your confirmation e-mail has a link to leave the
        list.
      </Trans>
    </Notice>
  )
}
