import { Trans } from '@lingui/react/macro'
import type { ReactNode } from 'react'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Link } from '@/components/ui/Link'
import type { Slots } from '@/lib/pageData'

type ReportLayoutProps = {
  slots: Pick<Slots, 'heading' | 'summary'>
  topicLabel?: string
  attribution?: ReactNode
  actions?: ReactNode
  children: ReactNode
}

/** The heights of attribution and actions are reserved, so that the text never moves. */
export function ReportLayout({
  slots,
  topicLabel,
  attribution,
  actions,
  children,
}: ReportLayoutProps) {
  return (
    <article>
      <PageHeader
        label={
          <>
            <Link to="/reports" className="underline underline-offset-4">
              <Trans>Reports</Trans>
            </Link>
            {topicLabel && ` / ${topicLabel}`}
          </>
        }
        title={slots.heading}
        description={slots.summary}
      >
        <div className="flex flex-col gap-3 text-sm md:flex-row md:items-center">
          <p className="min-h-16 flex-1 md:min-h-11">{attribution}</p>
          <div className="flex min-h-9 flex-wrap gap-2 print:hidden">{actions}</div>
        </div>
      </PageHeader>
      <PageBody>{children}</PageBody>
    </article>
  )
}
