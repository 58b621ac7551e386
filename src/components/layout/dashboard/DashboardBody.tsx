import type { ReactNode } from 'react'
import { PageBody } from '@/components/layout/PageBody'

/** Sections and filter panels inside it are compact, through the in-[.dashboard] variant. */
export function DashboardBody({ children }: { children: ReactNode }) {
  return <PageBody className="dashboard pt-3 md:pt-6">{children}</PageBody>
}
