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
import { LinkedEvent, UpcomingEventsLink } from './RsvpLinkParts'

/** The private link of an RSVP that was sent without an e-mail address. */
export default function RsvpStatusPage() {
  const previewQuery = useRsvpLinkPreview('rsvp_cancellation')
  const cancellation = useCancelRsvp()
  const [isCancelling, setIsCancelling] = useState(false)
  return (
    <FormPage label="RSVP" title="Your RSVP">
      <LinkPreview
        query={previewQuery}
        invalidLinkText="The RSVP was cancelled or erased, or the link is incomplete. You can RSVP again until the event starts."
        renewal={<UpcomingEventsLink />}
      >
        {(event, code) => (
          <div className="flex flex-col gap-5">
            <LinkedEvent event={event}>
              {!event.rsvp && (
                <Notice title="This RSVP is cancelled">
                  You cancelled it, or an organiser did. If you sent the form more than once, each
                  link must be cancelled.
                </Notice>
              )}
              {event.rsvp && ['upcoming', 'ongoing'].includes(event.status) && (
                <StatusNotice {...event.rsvp} />
              )}
            </LinkedEvent>
            {event.rsvp && event.status === 'upcoming' && (
              <>
                <PrivateLinkPanel>
                  Open it to see your status and any change, or to cancel.
                </PrivateLinkPanel>
                <div className="flex flex-wrap gap-2">
                  {event.rsvp.status === 'confirmed' && (
                    <AddToCalendarLink eventId={event.id} variant="secondary" />
                  )}
                  <Button variant="secondary" onClick={() => setIsCancelling(true)}>
                    Cancel my RSVP
                  </Button>
                </div>
              </>
            )}
            {isCancelling && event.rsvp && (
              <ConfirmDialog
                title="Cancel your RSVP"
                question={`Cancel the RSVP of ${event.rsvp.name}?`}
                confirmLabel="Yes, cancel it"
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

function StatusNotice({ status, name, position }: Schemas['RsvpState']) {
  if (status === 'confirmed') {
    return (
      <Notice tone="success" title="Your seat is confirmed">
        The seat is for {name}. Give this name at the door.
      </Notice>
    )
  }
  if (status === 'waitlisted') {
    return (
      <Notice title={`This event is full. You are number ${position} on the waiting list.`}>
        This page shows when {name} gets a seat.
      </Notice>
    )
  }
  return (
    <Notice tone="warning" title="You do not have a seat yet">
      Seats are limited, so an organiser must confirm the request of {name}. They may call you or
      write on WhatsApp. This page shows their answer.
    </Notice>
  )
}
