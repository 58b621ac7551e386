import { Send } from 'lucide-react'
import { ActionButton } from '@/components/ui/ActionButton'
import { useSendOutboxMessageNow } from '@/lib/api/admin/messaging'
import { toast } from '@/lib/toast'

/** Ends the backoff of a delayed message. */
export function SendNowButton({ messageId, recipient }: { messageId: number; recipient: string }) {
  const sendNow = useSendOutboxMessageNow(messageId)
  return (
    <ActionButton
      variant="secondary"
      size="small"
      aria-label={`Send now to ${recipient}`}
      onClick={() =>
        sendNow.mutate(undefined, { onSuccess: () => toast.info('Trying the mail server again') })
      }
    >
      <Send aria-hidden /> Send now
    </ActionButton>
  )
}
