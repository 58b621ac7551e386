import { Check, Reply, Trash2, Undo2 } from 'lucide-react'
import { useState } from 'react'
import { ActionButton } from '@/components/ui/ActionButton'
import { Badge } from '@/components/ui/Badge'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import {
  useDeleteContactMessage,
  useSetMessageHandled,
  type ContactMessage,
} from '@/lib/api/admin/contact'
import { buildMailtoUrl, formatDate, formatDateTime } from '@/lib/format'
import { toast } from '@/lib/toast'

type ContactMessageCardProps = { chapterId: number | null; message: ContactMessage }

export function ContactMessageCard({ chapterId, message }: ContactMessageCardProps) {
  const setHandled = useSetMessageHandled(chapterId, message.id)
  const deleteMessage = useDeleteContactMessage(chapterId, message.id)
  const [isDeleting, setIsDeleting] = useState(false)
  const isHandled = message.handled_at !== null

  function toggleHandled(): void {
    const confirmation = isHandled ? 'Marked as not handled' : 'Marked as handled'
    setHandled.mutate({ is_handled: !isHandled }, { onSuccess: () => toast.success(confirmation) })
  }

  async function handleDelete(): Promise<void> {
    await deleteMessage.mutateAsync()
    toast.success('Message deleted')
  }

  return (
    <article className="grid grid-cols-1 gap-x-8 gap-y-3 border p-4 wrap-anywhere sm:p-5 lg:grid-cols-[17rem_1fr]">
      <div className="flex flex-col items-start gap-0.5 text-sm">
        <p className="font-semibold">{message.name}</p>
        <p>{message.email}</p>
        <p className="mb-1.5 text-muted">{formatDateTime(message.created_at)}</p>
        {message.handled_at ? (
          <Badge tone="success">Handled {formatDate(message.handled_at)}</Badge>
        ) : (
          <Badge tone="warning">Not handled</Badge>
        )}
      </div>
      <div>
        <h3 className="text-lg">{message.subject}</h3>
        <p className="mt-2 max-w-3xl whitespace-pre-line">{message.message}</p>
        <div className="mt-4 flex flex-wrap gap-2">
          <Button asChild size="small">
            <a href={buildMailtoUrl(message.email, `Re: ${message.subject}`)}>
              <Reply aria-hidden /> Reply by e-mail
            </a>
          </Button>
          <ActionButton variant="secondary" size="small" onClick={toggleHandled}>
            {isHandled ? <Undo2 aria-hidden /> : <Check aria-hidden />}
            {isHandled ? 'Mark as not handled' : 'Mark as handled'}
          </ActionButton>
          <Button variant="quiet" size="small" onClick={() => setIsDeleting(true)}>
            <Trash2 aria-hidden /> Delete
          </Button>
        </div>
      </div>
      {isDeleting && (
        <ConfirmDialog
          title="Delete message"
          question={`Delete the message from ${message.name}? This cannot be undone.`}
          confirmLabel="Delete"
          onConfirm={handleDelete}
          onClose={() => setIsDeleting(false)}
        />
      )}
    </article>
  )
}
