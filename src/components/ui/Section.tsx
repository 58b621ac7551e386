import type { ReactNode } from 'react'

type SectionProps = {
  title: string
  description?: ReactNode
  actions?: ReactNode
  children: ReactNode
}

/** A titled part of a page, or the whole of a dashboard tab. */
export function Section({ title, description, actions, children }: SectionProps) {
  return (
    <section className="flex min-w-0 flex-col gap-5 max-sm:in-[.dashboard]:gap-3">
      <div className="flex flex-wrap items-end justify-between gap-x-6 gap-y-3">
        <div className="min-w-0">
          <h2 className="text-2xl max-sm:in-[.dashboard]:text-xl">{title}</h2>
          {description && (
            <p className="mt-1.5 max-w-3xl text-muted max-sm:in-[.dashboard]:text-sm">
              {description}
            </p>
          )}
        </div>
        {actions && <div className="flex flex-wrap gap-2 print:hidden">{actions}</div>}
      </div>
      {children}
    </section>
  )
}
