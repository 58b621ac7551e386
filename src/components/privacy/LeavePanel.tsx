import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { Panel } from '@/components/ui/Panel'
import type { Membership } from '@/lib/api/members'
import { LeaveDialog } from './LeaveDialog'

type LeavePanelProps = { code: string; membership: Membership; onLeft: () => void }

export function LeavePanel({ code, membership, onLeft }: LeavePanelProps) {
  const [isConfirming, setIsConfirming] = useState(false)
  return (
    <Panel title={t`Leave the chapter`}>
      <p className="mb-4 text-sm leading-6">
        <Trans>
          Leaving erases your details, posts and messages from this chapter, and frees your seats at
          its coming events. We keep anonymous counts, and a scrambled code that stops an old
          spreadsheet from adding you back.
        </Trans>
      </p>
      <Button variant="secondary" className="text-danger" onClick={() => setIsConfirming(true)}>
        <Trans>Leave and erase my data</Trans>
      </Button>
      {isConfirming && (
        <LeaveDialog
          code={code}
          chapterName={membership.chapter_name}
          hasEmail={Boolean(membership.email)}
          onLeft={onLeft}
          onClose={() => setIsConfirming(false)}
        />
      )}
    </Panel>
  )
}
