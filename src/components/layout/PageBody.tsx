import type { ReactNode } from 'react'
import { cn } from '@/lib/cn'

/** The content below a PageHeader, as a column of evenly spaced blocks. */
export function PageBody({ className, children }: { className?: string; children: ReactNode }) {
  return (
    <div className={cn('site-container flex flex-col gap-8 pt-6 pb-14 md:pt-8', className)}>
      {children}
    </div>
  )
}
