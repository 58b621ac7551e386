import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { Panel } from '@/components/ui/Panel'
import type { Membership } from '@/lib/api/members'
import { useLeaveChapter } from '@/lib/api/privacy'

type LeavePanelProps = { code: string; membership: Membership; onLeft: () => void }

export function LeavePanel({ code, membership, onLeft }: LeavePanelProps) {
  const [isConfirming, setIsConfirming] = useState(false)
  const leaveChapter = useLeaveChapter(code)

  async function handleConfirm(): Promise<void> {
    await leaveChapter.mutateAsync()
    onLeft()
  }

  return (
    <Panel title="Leave the chapter">
      <p className="mb-4 text-sm leading-6">
        Leaving erases your details, posts and messages from this chapter, and frees your seats at
        its coming events. It also erases your newsletter subscription, your messages to the
        national team and any application to start a chapter. We keep anonymous counts, and a
        scrambled code that stops an old spreadsheet from adding you back.
      </p>
      <Button variant="secondary" className="text-danger" onClick={() => setIsConfirming(true)}>
        Leave and erase my data
      </Button>
      {isConfirming && (
        <ConfirmDialog
          title={`Leave ${membership.chapter_name}`}
          question="Your details are erased at once. This cannot be undone."
          confirmLabel="Leave and erase"
          onConfirm={handleConfirm}
          onClose={() => setIsConfirming(false)}
        >
          <p className="text-sm leading-6 text-muted">
            Your newsletter subscription, messages to the national team and chapter applications are
            erased too. Other chapters keep their own lists: leave those separately.
          </p>
        </ConfirmDialog>
      )}
    </Panel>
  )
}
