import type { ReactNode } from 'react'
import { Panel } from '@/components/ui/Panel'
import type { Nomination } from '@/lib/api/admin/nominations'
import { formatDate } from '@/lib/format'

type NominationListProps = {
  title: string
  nominations: Nomination[]
  renderActions: (nomination: Nomination) => ReactNode
}

export function NominationList({ title, nominations, renderActions }: NominationListProps) {
  if (nominations.length === 0) return null
  return (
    <Panel title={title} headingLevel="h3">
      <ul className="-my-3 divide-y">
        {nominations.map((nomination) => (
          <li key={nomination.id} className="flex flex-wrap items-center gap-x-6 gap-y-2 py-3">
            <div className="min-w-0 flex-[1_1_20rem] wrap-anywhere">
              <p>
                <strong>{nomination.name}</strong>, {nomination.email}
              </p>
              <p className="text-sm text-muted">
                {nomination.admin_role_name} of {nomination.chapter_name}. Nominated by{' '}
                {nomination.nominator_name} on {formatDate(nomination.created_at)}.
              </p>
            </div>
            <div className="flex flex-wrap gap-2">{renderActions(nomination)}</div>
          </li>
        ))}
      </ul>
    </Panel>
  )
}
