import { t } from '@lingui/core/macro'
import type { ReactNode } from 'react'

/** The row below a public list, with its DownloadLinks as children. */
export function DownloadBar({ children }: { children: ReactNode }) {
  return (
    <div className="flex flex-wrap items-center gap-2 border-t pt-4 print:hidden">
      <p className="mr-auto text-sm text-muted">{t`Download this list`}</p>
      {children}
    </div>
  )
}
