import type { ReactNode } from 'react'
import { PageTitle } from '@/components/layout/PageTitle'

type DashboardHeaderProps = { label: ReactNode; title: string; tabLabel: string | undefined }

/** A one-line band, which leaves the first screen to the tab. It sets the document's title. */
export function DashboardHeader({ label, title, tabLabel }: DashboardHeaderProps) {
  return (
    <div className="bg-band text-white print:bg-white print:text-strong">
      <PageTitle title={tabLabel ? `${tabLabel} · ${title}` : title} />
      <div className="site-container flex flex-wrap items-baseline justify-between gap-x-4 py-2.5 md:py-3.5">
        <h1 className="min-w-0 text-lg md:text-2xl">{title}</h1>
        <div className="caption">{label}</div>
      </div>
    </div>
  )
}
