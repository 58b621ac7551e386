import { Eye, EyeOff } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import { Checkbox } from '@/components/ui/controls'
import type { ManagedChapter } from '@/lib/api/admin/chapters'

type ActivationToolbarProps = {
  rowCount: number
  selectedChapters: ManagedChapter[]
  onSelectAll: (isSelected: boolean) => void
  /** chapters are all active or all inactive. */
  onToggle: (chapters: ManagedChapter[]) => void
}

export function ActivationToolbar(props: ActivationToolbarProps) {
  const { rowCount, selectedChapters, onSelectAll, onToggle } = props
  const activeChapters = selectedChapters.filter((chapter) => chapter.is_active)
  const inactiveChapters = selectedChapters.filter((chapter) => !chapter.is_active)
  return (
    <div className="flex flex-wrap items-center justify-between gap-3 border border-b-0 bg-selected px-4 py-3">
      <label className="flex items-center gap-3 text-sm font-semibold">
        <Checkbox
          checked={selectedChapters.length === rowCount}
          onChange={(event) => onSelectAll(event.target.checked)}
        />
        Select all on this page
      </label>
      <div className="flex gap-2 max-sm:w-full max-sm:*:flex-1 max-sm:*:px-2">
        <Button
          variant="secondary"
          size="small"
          disabled={inactiveChapters.length === 0}
          onClick={() => onToggle(inactiveChapters)}
        >
          <Eye aria-hidden /> Activate {inactiveChapters.length || ''}
        </Button>
        <Button
          variant="secondary"
          size="small"
          disabled={activeChapters.length === 0}
          onClick={() => onToggle(activeChapters)}
        >
          <EyeOff aria-hidden /> Deactivate {activeChapters.length || ''}
        </Button>
      </div>
    </div>
  )
}
