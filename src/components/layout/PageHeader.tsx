import type { ReactNode } from 'react'
import { PageTitle } from './PageTitle'

export type PageHeaderProps = {
  label: ReactNode
  title: string
  description?: string
  children?: ReactNode
}

/** The blue band that opens a page. It also sets the document's title. */
export function PageHeader({ label, title, description, children }: PageHeaderProps) {
  return (
    <div className="bg-band text-white print:bg-white print:text-strong">
      <PageTitle title={title} description={description} />
      <div className="site-container py-6 md:py-9">
        <div className="caption border-b border-white/25 pb-3">{label}</div>
        <h1 className="mt-4 text-[clamp(1.75rem,3.2vw,2.625rem)]">{title}</h1>
        {description && <p className="mt-2 max-w-3xl">{description}</p>}
        {children && <div className="mt-5">{children}</div>}
      </div>
    </div>
  )
}
