import { t } from '@lingui/core/macro'
import { cn } from '@/lib/cn'

/** Reserves the space of content that is loading. className sets its height. */
export function Skeleton({ className }: { className?: string }) {
  return (
    <div role="status" className={cn('h-96 bg-panel motion-safe:animate-pulse', className)}>
      <span className="sr-only">{t`Loading`}</span>
    </div>
  )
}
