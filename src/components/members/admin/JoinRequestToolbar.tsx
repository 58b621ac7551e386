import { Check, X } from 'lucide-react'
import { ActionButton } from '@/components/ui/ActionButton'
import { Button } from '@/components/ui/Button'
import { Checkbox } from '@/components/ui/controls'

type JoinRequestToolbarProps = {
  rowCount: number
  selectedCount: number
  onSelectAll: (isSelected: boolean) => void
  onApprove: () => void
  onDecline: () => void
}

export function JoinRequestToolbar(props: JoinRequestToolbarProps) {
  const { rowCount, selectedCount, onSelectAll, onApprove, onDecline } = props
  return (
    <div className="flex flex-wrap items-center justify-between gap-3 border border-b-0 bg-selected px-4 py-3">
      <label className="flex items-center gap-3 text-sm font-semibold">
        <Checkbox
          checked={selectedCount === rowCount}
          onChange={(event) => onSelectAll(event.target.checked)}
        />
        Select all on this page
      </label>
      <div className="flex gap-2 max-sm:w-full max-sm:*:flex-1 max-sm:*:px-2">
        <ActionButton disabled={selectedCount === 0} onClick={onApprove}>
          <Check aria-hidden /> Approve {selectedCount || ''}
        </ActionButton>
        <Button variant="secondary" disabled={selectedCount === 0} onClick={onDecline}>
          <X aria-hidden /> Decline {selectedCount || ''}
        </Button>
      </div>
    </div>
  )
}
