import { Copy } from 'lucide-react'
import { useId } from 'react'
import { toast } from 'sonner'
import { Button } from '@/components/ui/Button'
import { TextArea } from '@/components/ui/controls'
import { Dialog } from '@/components/ui/Dialog'
import type { Admin } from '@/lib/api/admin/accounts'
import { formatDateTime } from '@/lib/format'
import type { Schemas } from '@/types/schemas'

type InvitationLinkDialogProps = {
  admin: Admin
  link: Schemas['InvitationLink']
  onClose: () => void
}

export function InvitationLinkDialog({ admin, link, onClose }: InvitationLinkDialogProps) {
  const id = useId()

  async function copyLink(): Promise<void> {
    try {
      await navigator.clipboard.writeText(link.url)
      toast.success('Copied the link')
    } catch {
      toast.error('The browser did not allow copying. Select the link and copy it yourself.')
    }
  }

  return (
    <Dialog
      title="Copy invitation link"
      description={`Send this only to ${admin.name}: whoever opens it chooses the account’s password. It works once, until ${formatDateTime(link.expires_at)}.`}
      onClose={onClose}
    >
      <div>
        <label htmlFor={id} className="mb-1.5 block text-sm font-semibold">
          Link
        </label>
        <TextArea
          id={id}
          readOnly
          rows={3}
          value={link.url}
          className="resize-none bg-panel break-all"
          onFocus={(event) => event.target.select()}
        />
      </div>
      <Button className="self-start" onClick={copyLink}>
        <Copy aria-hidden /> Copy link
      </Button>
    </Dialog>
  )
}
