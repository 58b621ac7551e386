import type { ReactNode } from 'react'
import { Checkbox } from '@/components/ui/controls'
import { formatNumber } from '@/lib/format'
import type { RosterSelection } from './useRosterSelection'

/** children are the buttons that act on the selection. */
export function SelectionToolbar(props: { selection: RosterSelection; children: ReactNode }) {
  const { selection, children } = props
  return (
    <div className="flex min-h-12 flex-wrap items-center gap-x-4 gap-y-1 border border-b-0 bg-selected px-4 py-1 text-sm print:hidden">
      <label className="flex min-h-9 items-center gap-3 font-semibold">
        <Checkbox
          checked={selection.isPageSelected}
          onChange={(event) => selection.selectPage(event.target.checked)}
        />
        {selection.isAllMatches
          ? `All ${formatNumber(selection.count)} are selected`
          : 'Select all on this page'}
      </label>
      {selection.isPageSelected && selection.count < selection.totalCount && (
        <button type="button" className="text-link min-h-9" onClick={selection.selectAllMatches}>
          Select all {formatNumber(selection.totalCount)}
        </button>
      )}
      <div className="ml-auto flex gap-2">{children}</div>
    </div>
  )
}
