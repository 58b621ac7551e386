import type { ReactNode } from 'react'
import { cn } from '@/lib/cn'

type PanelProps = {
  title: string
  description?: ReactNode
  actions?: ReactNode
  headingLevel?: 'h2' | 'h3'
  className?: string
  children: ReactNode
}

/** A bordered box with a ruled heading. */
export function Panel(props: PanelProps) {
  const { title, description, actions, headingLevel: Heading = 'h2', className, children } = props
  return (
    <section className={cn('min-w-0 border bg-white', className)}>
      <div className="flex flex-wrap items-center justify-between gap-3 border-b px-4 py-3.5 sm:px-5">
        <div className="min-w-0">
          <Heading className="text-lg">{title}</Heading>
          {description && <p className="mt-1 text-sm text-muted">{description}</p>}
        </div>
        {actions}
      </div>
      <div className="p-4 sm:p-5">{children}</div>
    </section>
  )
}
