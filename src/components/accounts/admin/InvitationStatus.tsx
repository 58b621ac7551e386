import { SendNowButton } from '@/components/layout/dashboard/SendNowButton'
import { cn } from '@/lib/cn'
import type { Schemas } from '@/types/schemas'

type Invitation = Schemas['InvitationProgress']

const STATES: Record<Invitation['state'], { text: string; className: string }> = {
  queued: { text: 'Invitation queued', className: 'text-muted' },
  delivered: { text: 'Invitation sent', className: 'text-muted' },
  delayed: { text: 'Invitation delayed', className: 'text-warning' },
  held: { text: 'Invitation held in Mail queue', className: 'text-warning' },
  expired: { text: 'Invitation expired. Resend it.', className: 'text-warning' },
  refused: { text: 'Invitation refused', className: 'text-danger' },
  failed: { text: 'Invitation not sent. Resend it.', className: 'text-danger' },
  unsent: { text: 'Invitation not sent. Resend it.', className: 'text-danger' },
}

export function InvitationStatus({ invitation, email }: { invitation: Invitation; email: string }) {
  const { text, className } = STATES[invitation.state]
  return (
    <div className="flex basis-full flex-col items-start gap-1">
      <span className={cn('text-sm', className)}>{text}</span>
      {invitation.state === 'delayed' && invitation.message_id !== null && (
        <SendNowButton messageId={invitation.message_id} recipient={email} />
      )}
    </div>
  )
}
