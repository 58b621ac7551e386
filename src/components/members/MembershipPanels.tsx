import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { Suspense } from 'react'
import { LeavePanel } from '@/components/privacy/LeavePanel'
import { createLazyComponent } from '@/components/ui/createLazyComponent'
import { Notice } from '@/components/ui/Notice'
import { Skeleton } from '@/components/ui/Skeleton'
import type { Membership } from '@/lib/api/members'
import { DetailsPanel } from './DetailsPanel'
import { MailChoicePanel } from './MailChoicePanel'
import { PostingUnavailablePanel } from './PostingUnavailablePanel'
import { WelcomePanel } from './WelcomePanel'

const MemberAttendance = createLazyComponent(() => import('@/components/events/MemberAttendance'))
const MemberPosts = createLazyComponent(() => import('@/components/community/MemberPosts'))

type MembershipPanelsProps = { code: string; membership: Membership; onLeft: () => void }

export function MembershipPanels({ code, membership, onLeft }: MembershipPanelsProps) {
  const chapterName = membership.chapter_name
  return (
    <>
      {membership.status === 'pending' && (
        <Notice title={t`Your request is with the organisers`}>
          <Trans>You will get a welcome e-mail when {chapterName} approves it.</Trans>
        </Notice>
      )}
      <div className="grid items-start gap-6 lg:grid-cols-2">
        <div className="flex min-w-0 flex-col gap-6">
          <WelcomePanel membership={membership} />
          {/* Near the top, because a coordinator opens it at the door of an event. */}
          {membership.permissions.includes('manage_attendees') && (
            <Suspense fallback={<Skeleton />}>
              <MemberAttendance code={code} />
            </Suspense>
          )}
          {membership.permissions.includes('participate_discussions') ? (
            <Suspense fallback={<Skeleton />}>
              <MemberPosts code={code} />
            </Suspense>
          ) : (
            <PostingUnavailablePanel membership={membership} />
          )}
        </div>
        <div className="flex min-w-0 flex-col gap-6">
          <DetailsPanel code={code} membership={membership} />
          {membership.email && <MailChoicePanel code={code} membership={membership} />}
          <LeavePanel code={code} membership={membership} onLeft={onLeft} />
        </div>
      </div>
    </>
  )
}
