import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { Notice } from '@/components/ui/Notice'
import {
  useDiscardHeldOutboxMessages,
  useReleaseHeldOutboxMessages,
} from '@/lib/api/admin/messaging'
import { formatCount } from '@/lib/format'
import { showMailToast } from '@/lib/mailReceipt'
import { toast } from '@/lib/toast'

export function HeldMailNotice({ heldCount }: { heldCount: number }) {
  const release = useReleaseHeldOutboxMessages()
  const discard = useDiscardHeldOutboxMessages()
  const [openDialog, setOpenDialog] = useState<'release' | 'discard'>()
  const countText = formatCount(heldCount, 'e-mail')

  async function handleRelease(): Promise<void> {
    const receipt = await release.mutateAsync()
    showMailToast(`Queued ${formatCount(receipt.message_count, 'e-mail')}`, receipt)
  }

  async function handleDiscard(): Promise<void> {
    await discard.mutateAsync()
    toast.success('Discarded the held e-mail')
  }

  return (
    <Notice
      tone="warning"
      title={`${formatCount(heldCount, 'e-mail is', 'e-mails are')} held since a backup was restored`}
    >
      This mail was waiting when the backup was made, so it may have been sent since or be out of
      date. Decide for all of it here, or for each e-mail below. New mail is sent as usual.
      <div className="mt-3 flex flex-wrap gap-2">
        <Button size="small" onClick={() => setOpenDialog('release')}>
          Release all
        </Button>
        <Button variant="secondary" size="small" onClick={() => setOpenDialog('discard')}>
          Discard all
        </Button>
      </div>
      {openDialog === 'release' && (
        <ConfirmDialog
          title="Release the held e-mail"
          question={`${countText} will be sent. Some people may get a second copy.`}
          confirmLabel="Release"
          confirmVariant="primary"
          onConfirm={handleRelease}
          onClose={() => setOpenDialog(undefined)}
        />
      )}
      {openDialog === 'discard' && (
        <ConfirmDialog
          title="Discard the held e-mail"
          question={`${countText} will never be sent.`}
          confirmLabel="Discard"
          onConfirm={handleDiscard}
          onClose={() => setOpenDialog(undefined)}
        />
      )}
    </Notice>
  )
}
