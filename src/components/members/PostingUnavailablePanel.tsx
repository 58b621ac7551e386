import { t } from '@lingui/core/macro'
import { Panel } from '@/components/ui/Panel'
import type { Membership } from '@/lib/api/members'

export function PostingUnavailablePanel({ membership }: { membership: Membership }) {
  const { role } = membership
  const reasonsByStatus = {
    pending: t`You can post once your request to join is approved.`,
    inactive: t`You cannot post while you are listed as inactive. Ask the organisers to make you active again.`,
    active: t`Your role, ${role}, does not include posting. Ask the organisers if you would like to post.`,
  }
  return (
    <Panel title={t`Community board`}>
      <p className="text-sm leading-6">{reasonsByStatus[membership.status]}</p>
    </Panel>
  )
}
