import { Inbox, Phone } from 'lucide-react'
import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { Checkbox } from '@/components/ui/controls'
import { EmptyState } from '@/components/ui/EmptyState'
import { useLanguageChoice } from '@/components/ui/LanguageChoice'
import { PagedList } from '@/components/ui/PagedList'
import { WhatsAppButton } from '@/components/ui/WhatsAppButton'
import { useAttendees, useDecideRsvpRequests, type Attendee } from '@/lib/api/admin/attendees'
import type { ManagedEvent } from '@/lib/api/admin/events'
import { formatCount, formatPhoneNumber } from '@/lib/format'
import { toast } from '@/lib/toast'
import { useListFilters } from '@/lib/useListFilters'
import type { Schemas } from '@/types/schemas'
import { buildSeatQuestion } from './attendeeTexts'
import type { EventDialogProps } from './EventFormDialogs'
import { useEventPath } from './useEventPath'

const PAGE_SIZE = 100

type Decision = Schemas['RsvpDecisionRequest']['decision']

/** The requests without an e-mail address that wait for a seat at a limited event. */
export function RsvpRequests({ event }: { event: ManagedEvent }) {
  const { page, listState } = useListFilters({})
  const query = { status: 'pending' as const, page, page_size: PAGE_SIZE }
  const requestsQuery = useAttendees(useEventPath(event.id), query)
  return (
    <PagedList
      query={requestsQuery}
      state={listState}
      noun="request"
      pageSize={PAGE_SIZE}
      emptyState={
        <EmptyState
          icon={Inbox}
          title="Every request is answered"
          description="Someone who gives only a phone number waits here until you confirm their seat."
        />
      }
    >
      {(requests) => <RequestList event={event} requests={requests} />}
    </PagedList>
  )
}

function RequestList({ event, requests }: { event: ManagedEvent; requests: Attendee[] }) {
  const [checkedIds, setCheckedIds] = useState<number[]>([])
  const [decision, setDecision] = useState<Decision>()
  const [translator, languageSelect] = useLanguageChoice('Language of the WhatsApp text')
  const ids = requests.map(({ id }) => id)
  const selectedIds = ids.filter((id) => checkedIds.includes(id))
  const isNoneSelected = selectedIds.length === 0
  return (
    <div className="border">
      <div className="flex flex-wrap items-center gap-2 border-b bg-panel px-3 py-2">
        <label className="flex flex-1 items-center gap-3 text-sm font-semibold whitespace-nowrap">
          <Checkbox
            checked={selectedIds.length === ids.length}
            onChange={({ target }) => setCheckedIds(target.checked ? ids : [])}
          />
          Select all
        </label>
        <Button size="small" disabled={isNoneSelected} onClick={() => setDecision('confirm')}>
          Confirm
        </Button>
        <Button
          size="small"
          variant="secondary"
          disabled={isNoneSelected}
          onClick={() => setDecision('decline')}
        >
          Decline
        </Button>
      </div>
      <div className="border-b px-3 py-2">{languageSelect}</div>
      <ul aria-label="Requests" className="divide-y">
        {requests.map(({ id, name, phone }) => (
          <li key={id} className="flex flex-wrap items-center gap-2 px-3 py-2">
            <label className="flex min-w-36 flex-1 items-center gap-3">
              <Checkbox
                aria-label={`Select ${name}`}
                checked={selectedIds.includes(id)}
                onChange={({ target }) =>
                  setCheckedIds(
                    target.checked
                      ? [...selectedIds, id]
                      : selectedIds.filter((other) => other !== id),
                  )
                }
              />
              <span className="min-w-0 font-semibold wrap-anywhere">
                {name}
                <span className="block text-sm font-normal text-muted">
                  {phone && formatPhoneNumber(phone)}
                </span>
              </span>
            </label>
            {phone && (
              <span className="flex gap-2">
                <Button asChild variant="secondary" size="icon">
                  <a href={`tel:${phone}`} aria-label={`Call ${name}`}>
                    <Phone aria-hidden />
                  </a>
                </Button>
                <WhatsAppButton
                  aria-label={`WhatsApp ${name}`}
                  phone={phone}
                  text={buildSeatQuestion(translator, event)}
                />
              </span>
            )}
          </li>
        ))}
      </ul>
      {decision && (
        <DecisionDialog
          event={event}
          decision={decision}
          rsvpIds={selectedIds}
          onClose={() => setDecision(undefined)}
        />
      )}
    </div>
  )
}

function DecisionDialog(props: EventDialogProps & { decision: Decision; rsvpIds: number[] }) {
  const { event, decision, rsvpIds, onClose } = props
  const answering = useDecideRsvpRequests(useEventPath(event.id))
  const countText = formatCount(rsvpIds.length, 'request')

  async function handleConfirm(): Promise<void> {
    const receipt = await answering.mutateAsync({ rsvp_ids: rsvpIds, decision })
    const sentences = [
      receipt.confirmed_count && `${formatCount(receipt.confirmed_count, 'seat')} confirmed.`,
      receipt.waitlisted_count && `${receipt.waitlisted_count} on the waiting list.`,
      receipt.declined_count && `${formatCount(receipt.declined_count, 'request')} declined.`,
    ].filter(Boolean)
    if (sentences.length > 0) toast.success(sentences.join(' '))
    else toast.warning('These requests had already been answered or cancelled.')
  }

  return decision === 'confirm' ? (
    <ConfirmDialog
      title="Confirm requests"
      question={`Confirm ${countText}? The oldest get the free seats, and the rest join the waiting list.`}
      confirmLabel="Confirm"
      confirmVariant="primary"
      onConfirm={handleConfirm}
      onClose={onClose}
    />
  ) : (
    <ConfirmDialog
      title="Decline requests"
      question={`Decline ${countText}? Their names and numbers are erased, and their links show the RSVP as cancelled.`}
      confirmLabel="Decline"
      onConfirm={handleConfirm}
      onClose={onClose}
    />
  )
}
