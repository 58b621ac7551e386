import { Notice } from '@/components/ui/Notice'
import type { Membership } from '@/lib/api/membership'
import { DetailsPanel } from './DetailsPanel'
import { LeavePanel } from './LeavePanel'
import { MailChoicePanel } from './MailChoicePanel'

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
          <DetailsPanel code={code} membership={membership} />
        </div>
        <div className="flex min-w-0 flex-col gap-6">
          <MailChoicePanel code={code} membership={membership} />
          <LeavePanel code={code} membership={membership} onLeft={onLeft} />
        </div>
      </div>
    </>
  )
}
