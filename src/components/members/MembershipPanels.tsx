import { Suspense } from 'react'
import { LeavePanel } from '@/components/privacy/LeavePanel'
import { createLazyComponent } from '@/components/ui/createLazyComponent'
import { Notice } from '@/components/ui/Notice'
import { Skeleton } from '@/components/ui/Skeleton'
import type { Membership } from '@/lib/api/members'
import { DetailsPanel } from './DetailsPanel'
import { MailChoicePanel } from './MailChoicePanel'

const MemberAttendance = createLazyComponent(() => import('@/components/events/MemberAttendance'))
const MemberPosts = createLazyComponent(() => import('@/components/community/MemberPosts'))

type MembershipPanelsProps = { code: string; membership: Membership; onLeft: () => void }

export function MembershipPanels({ code, membership, onLeft }: MembershipPanelsProps) {
  return (
    <>
      {membership.status === 'pending' && (
        <Notice title="Your request is with the organisers">
          You will get a welcome e-mail when {membership.chapter_name} approves it.
        </Notice>
      )}
      <div className="grid items-start gap-6 lg:grid-cols-[3fr_2fr]">
        <div className="flex min-w-0 flex-col gap-6">
          {/* First, because a coordinator opens it at the door of an event. */}
          {membership.permissions.includes('manage_attendees') && (
            <Suspense fallback={<Skeleton />}>
              <MemberAttendance code={code} />
            </Suspense>
          )}
          <DetailsPanel code={code} membership={membership} />
          {membership.permissions.includes('participate_discussions') && (
            <Suspense fallback={<Skeleton />}>
              <MemberPosts code={code} />
            </Suspense>
          )}
        </div>
        <div className="flex min-w-0 flex-col gap-6">
          <MailChoicePanel code={code} membership={membership} />
          <LeavePanel code={code} membership={membership} onLeft={onLeft} />
        </div>
      </div>
    </>
  )
}
