import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { useState } from 'react'
import { FormPage } from '@/components/layout/FormPage'
import { LinkPreview } from '@/components/layout/LinkPreview'
import { PrivateLinkPanel } from '@/components/layout/PrivateLinkPanel'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { Notice } from '@/components/ui/Notice'
import { useCancelRsvp, useRsvpLinkPreview } from '@/lib/api/events'
import type { Schemas } from '@/types/schemas'
import { AddToCalendarLink } from './AddToCalendarLink'
import { describeWaitlistPosition } from './eventText'
import { LinkedEvent, UpcomingEventsLink } from './RsvpLinkParts'

/** The private link of an RSVP that was sent without an e-mail address. */
export default function RsvpStatusPage() {
  const previewQuery = useRsvpLinkPreview('rsvp_cancellation')
  const cancellation = useCancelRsvp()
  const [isCancelling, setIsCancelling] = useState(false)
  return (
    <FormPage label={t`RSVP`} title={t`Your RSVP`}>
      <LinkPreview
        query={previewQuery}
        invalidLinkText={t`The RSVP was cancelled or erased, or the link is incomplete. You can RSVP again until the event starts.`}
        renewal={<UpcomingEventsLink />}
      >
        {(event, code) => (
          <div className="flex flex-col gap-5">
            <LinkedEvent event={event}>
              {!event.rsvp && (
                <Notice title={t`This RSVP is cancelled`}>
                  <Trans>
                    You cancelled it, or an organiser did. If you sent the form more than once, each
                    link must be cancelled.
                  </Trans>
                </Notice>
              )}
              {event.rsvp && ['upcoming', 'ongoing'].includes(event.status) && (
                <StatusNotice rsvp={event.rsvp} />
              )}
            </LinkedEvent>
            {event.rsvp && event.status === 'upcoming' && (
              <>
                <PrivateLinkPanel>
                  <Trans>Open it to see your status and any change, or to cancel.</Trans>
                </PrivateLinkPanel>
                <div className="flex flex-wrap gap-2">
                  {event.rsvp.status === 'confirmed' && (
                    <AddToCalendarLink eventId={event.id} variant="secondary" />
                  )}
                  <Button variant="secondary" onClick={() => setIsCancelling(true)}>
                    <Trans>Cancel my RSVP</Trans>
                  </Button>
                </div>
              </>
            )}
            {isCancelling && event.rsvp && (
              <ConfirmDialog
                title={t`Cancel your RSVP`}
                question={buildCancellationQuestion(event.rsvp)}
                confirmLabel={t`Yes, cancel it`}
                // Also after a failure: the response may have been lost.
                onConfirm={() => cancellation.mutateAsync(code).finally(previewQuery.refetch)}
                onClose={() => setIsCancelling(false)}
              />
            )}
          </div>
        )}
      </LinkPreview>
    </FormPage>
  )
}

function buildCancellationQuestion({ name }: Schemas['RsvpState']): string {
  return t`Cancel the RSVP of ${name}?`
}

function StatusNotice({ rsvp }: { rsvp: Schemas['RsvpState'] }) {
  const { status, name } = rsvp
  if (status === 'confirmed') {
    return (
      <Notice tone="success" title={t`Your seat is confirmed`}>
        <Trans>The seat is for {name}. Give this name at the door.</Trans>
      </Notice>
    )
  }
  if (status === 'waitlisted') {
    return (
      <Notice title={describeWaitlistPosition(rsvp)}>
        <Trans>This page shows when {name} gets a seat.</Trans>
      </Notice>
    )
  }
  return (
    <Notice tone="warning" title={t`You do not have a seat yet`}>
      <Trans>
        Seats are limited, so an organiser must confirm the request of {name}. They may call you or
        write on WhatsApp. This page shows their answer.
      </Trans>
    </Notice>
  )
}
