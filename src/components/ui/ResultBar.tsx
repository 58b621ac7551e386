import type { ReactNode } from 'react'

/** The row above a list: its result count, and downloads or other actions as children. */
export function ResultBar({ summary, children }: { summary: string; children?: ReactNode }) {
  return (
    <div className="flex min-h-9 flex-wrap items-center justify-between gap-2">
      <p role="status" className="text-sm font-semibold">
        {summary}
      </p>
      <div className="flex flex-wrap gap-2 print:hidden">{children}</div>
    </div>
  )
}
