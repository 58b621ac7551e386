import { useState } from 'react'
import { FormPage } from '@/components/layout/FormPage'
import { LinkPreview } from '@/components/layout/LinkPreview'
import { PrivateLinkPanel } from '@/components/layout/PrivateLinkPanel'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { FactList } from '@/components/ui/FactList'
import { FocusOnMount } from '@/components/ui/FocusOnMount'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { useJoinStatus, useWithdrawJoinRequest } from '@/lib/api/members'
import { formatPhoneNumber } from '@/lib/format'
import type { Schemas } from '@/types/schemas'

type JoinStatus = Schemas['JoinStatus']

/** The private link of a request that was made with only a phone number. */
export default function JoinStatusPage() {
  const statusQuery = useJoinStatus()
  const withdrawRequest = useWithdrawJoinRequest()
  const [isWithdrawing, setIsWithdrawing] = useState(false)
  return (
    <FormPage label="Take part" title="Your request to join">
      <LinkPreview
        query={statusQuery}
        invalidLinkText="It has expired. If your request was approved, you are still a member."
        renewal={
          <Link to="/chapters" className="text-link">
            Contact your chapter
          </Link>
        }
      >
        {(request, code) => (
          <FocusOnMount key={request.status}>
            <StatusNotice request={request} />
            {request.status === 'pending' && (
              <>
                <FactList
                  facts={{
                    Name: request.name,
                    Phone: request.phone && formatPhoneNumber(request.phone),
                  }}
                />
                <PrivateLinkPanel>
                  It shows the answer to your request, and lets you withdraw it.
                </PrivateLinkPanel>
              </>
            )}
            <div className="flex flex-wrap gap-2">
              <Button asChild variant="secondary">
                <Link to={`/chapters/${request.chapter_slug}`}>Go to {request.chapter_name}</Link>
              </Button>
              {request.status === 'pending' && (
                <Button variant="secondary" onClick={() => setIsWithdrawing(true)}>
                  Withdraw my request
                </Button>
              )}
            </div>
            {isWithdrawing && request.status === 'pending' && (
              <ConfirmDialog
                title="Withdraw your request"
                question="The name and number in this request are erased. You can ask again at any time."
                confirmLabel="Withdraw"
                onConfirm={() => withdrawRequest.mutateAsync(code).finally(statusQuery.refetch)}
                onClose={() => setIsWithdrawing(false)}
              />
            )}
          </FocusOnMount>
        )}
      </LinkPreview>
    </FormPage>
  )
}

function StatusNotice({ request }: { request: JoinStatus }) {
  if (request.status === 'approved') {
    return (
      <Notice tone="success" title={`${request.chapter_name} has approved your request`}>
        An organiser sends your membership link through WhatsApp. With it you can see your details
        or leave. If it does not arrive, contact the chapter.
      </Notice>
    )
  }
  if (request.status === 'closed') {
    return (
      <Notice title="This request is closed, and its details are erased">
        That happens when a request is withdrawn, is declined or has no answer for 30 days, and when
        a membership ends.
      </Notice>
    )
  }
  return (
    <Notice
      tone="success"
      title={
        request.has_organizer
          ? 'Your request is with the organisers'
          : 'The national team holds your request'
      }
    >
      Someone may call or message you before they approve it. A request with no answer is erased
      after 30 days.
    </Notice>
  )
}
