import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { ActionButton } from '@/components/ui/ActionButton'
import { Badge } from '@/components/ui/Badge'
import { Panel } from '@/components/ui/Panel'
import { useSetMembershipMail, type Membership } from '@/lib/api/members'
import { toast } from '@/lib/toast'

export function MailChoicePanel({ code, membership }: { code: string; membership: Membership }) {
  const setMail = useSetMembershipMail(code)
  const hasOptedOut = membership.has_opted_out

  function handleToggle(): void {
    setMail.mutate(!hasOptedOut, {
      onSuccess: () => toast.success(hasOptedOut ? t`Chapter mail is on` : t`Chapter mail is off`),
    })
  }

  return (
    <Panel
      title={t`Chapter mail`}
      actions={
        <Badge tone={hasOptedOut ? 'neutral' : 'success'}>{hasOptedOut ? t`Off` : t`On`}</Badge>
      }
    >
      <p className="mb-4 text-sm leading-6">
        <Trans>
          News of events and reports, and messages from the organisers. Links that you ask for, such
          as RSVP confirmations, are sent either way.
        </Trans>
      </p>
      <ActionButton variant="secondary" onClick={handleToggle}>
        {hasOptedOut ? t`Send me chapter mail` : t`Stop chapter mail`}
      </ActionButton>
    </Panel>
  )
}
