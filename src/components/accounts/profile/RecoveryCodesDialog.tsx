import { Download } from 'lucide-react'
import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { Dialog } from '@/components/ui/Dialog'
import { DiscardDialog } from '@/components/ui/DiscardDialog'
import { saveBlob } from '@/lib/api/download'

export function RecoveryCodesDialog({ codes, onClose }: { codes: string[]; onClose: () => void }) {
  const [isConfirming, setIsConfirming] = useState(false)

  function downloadCodes(): void {
    const blob = new Blob([`${codes.join('\n')}\n`], { type: 'text/plain' })
    saveBlob(blob, 'civic-transparency-recovery-codes.txt')
  }

  return (
    <Dialog
      title="Save your recovery codes"
      description="If you lose your phone, each code signs you in once. Keep them away from that phone. They are shown only now."
      onClose={() => setIsConfirming(true)}
    >
      <ul className="bg-panel py-3 text-center font-mono text-sm leading-7">
        {codes.map((code) => (
          <li key={code}>{code}</li>
        ))}
      </ul>
      <div className="flex flex-wrap gap-2">
        <Button onClick={downloadCodes}>
          <Download aria-hidden /> Download
        </Button>
        <Button variant="secondary" onClick={onClose}>
          I have saved them
        </Button>
      </div>
      {isConfirming && (
        <DiscardDialog
          title="Close your recovery codes?"
          description="They cannot be shown again."
          keepLabel="Back to the codes"
          discardLabel="Close anyway"
          onAnswer={(isConfirmed) => (isConfirmed ? onClose() : setIsConfirming(false))}
        />
      )}
    </Dialog>
  )
}
