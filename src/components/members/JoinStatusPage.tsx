import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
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
import { GoToChapterButton } from './GoToChapterButton'

type JoinStatus = Schemas['JoinStatus']

/** The private link of a request that was made with only a phone number. */
export default function JoinStatusPage() {
  const statusQuery = useJoinStatus()
  const withdrawRequest = useWithdrawJoinRequest()
  const [isWithdrawing, setIsWithdrawing] = useState(false)
  return (
    <FormPage label={t`Take part`} title={t`Your request to join`}>
      <LinkPreview
        query={statusQuery}
        invalidLinkText={t`It has expired. If your request was approved, you are still a member.`}
        renewal={
          <Link to="/chapters" className="text-link">
            <Trans>Contact your chapter</Trans>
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
                    [t`Name`]: request.name,
                    [t`Phone`]: request.phone && formatPhoneNumber(request.phone),
                  }}
                />
                <PrivateLinkPanel>
                  <Trans>It shows the answer to your request, and lets you withdraw it.</Trans>
                </PrivateLinkPanel>
              </>
            )}
            <div className="flex flex-wrap gap-2">
              <GoToChapterButton
                variant="secondary"
                slug={request.chapter_slug}
                chapterName={request.chapter_name}
              />
              {request.status === 'pending' && (
                <Button variant="secondary" onClick={() => setIsWithdrawing(true)}>
                  <Trans>Withdraw my request</Trans>
                </Button>
              )}
            </div>
            {isWithdrawing && request.status === 'pending' && (
              <ConfirmDialog
                title={t`Withdraw your request`}
                question={t`The name and number in this request are erased. You can ask again at any time.`}
                confirmLabel={t`Withdraw`}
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
    const chapterName = request.chapter_name
    return (
      <Notice tone="success" title={t`${chapterName} has approved your request`}>
        <Trans>
          An organiser sends your membership link through WhatsApp. With it you can see your details
          or leave. If it does not arrive, contact the chapter.
        </Trans>
      </Notice>
    )
  }
  if (request.status === 'closed') {
    return (
      <Notice title={t`This request is closed, and its details are erased`}>
        <Trans>
          That happens when a request is withdrawn, is declined or has no answer for 30 days, and
          when a membership ends.
        </Trans>
      </Notice>
    )
  }
  return (
    <Notice
      tone="success"
      title={
        request.has_organizer
          ? t`Your request is with the organisers`
          : t`The national team holds your request`
      }
    >
      <Trans>
        Someone may call or message you before they approve it. A request with no answer is erased
        after 30 days.
      </Trans>
    </Notice>
  )
}
