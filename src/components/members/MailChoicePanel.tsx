import { toast } from 'sonner'
import { ActionButton } from '@/components/ui/ActionButton'
import { Badge } from '@/components/ui/Badge'
import { Panel } from '@/components/ui/Panel'
import { useSetMembershipMail, type Membership } from '@/lib/api/members'

export function MailChoicePanel({ code, membership }: { code: string; membership: Membership }) {
  const setMail = useSetMembershipMail(code)
  const hasOptedOut = membership.has_opted_out

  function handleToggle(): void {
    setMail.mutate(!hasOptedOut, {
      onSuccess: () => toast.success(hasOptedOut ? 'Chapter mail is on' : 'Chapter mail is off'),
    })
  }

  return (
    <Panel
      title="Chapter mail"
      actions={
        <Badge tone={hasOptedOut ? 'neutral' : 'success'}>{hasOptedOut ? 'Off' : 'On'}</Badge>
      }
    >
      <p className="mb-4 text-sm leading-6">
        News of events and reports, and messages from the organisers. Links that you ask for, such
        as RSVP confirmations, are sent either way.
      </p>
      <ActionButton variant="secondary" onClick={handleToggle}>
        {hasOptedOut ? 'Send me chapter mail' : 'Stop chapter mail'}
      </ActionButton>
    </Panel>
  )
}
