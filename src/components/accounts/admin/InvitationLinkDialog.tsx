import { CopyField } from '@/components/ui/CopyField'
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
  return (
    <Dialog
      title="Copy invitation link"
      description={`Send this only to ${admin.name}: whoever opens it chooses the account’s password. It works once, until ${formatDateTime(link.expires_at)}.`}
      onClose={onClose}
    >
      <CopyField label="Link" url={link.url} />
    </Dialog>
  )
}
