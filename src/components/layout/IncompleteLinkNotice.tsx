import type { ReactNode } from 'react'
import { Notice } from '@/components/ui/Notice'

/** Shown when a mailed link has lost its code. children can offer a new link. */
export function IncompleteLinkNotice({ children }: { children?: ReactNode }) {
  return (
    <Notice tone="warning" title="This link is incomplete">
      Open the link in the e-mail again, or copy all of it into the address bar. {children}
    </Notice>
  )
}
