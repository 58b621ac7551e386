import { t } from '@lingui/core/macro'
import { Link } from '@/components/ui/Link'
import { Panel } from '@/components/ui/Panel'
import { usePublicRequests } from '@/lib/api/rti'

/** Links a report to the request that it was started from, if that is published. */
export function SourceRequestPanel({ reportId }: { reportId: number }) {
  const { data, isPlaceholderData } = usePublicRequests({ report_id: reportId })
  const request = data?.items[0]
  if (!request || isPlaceholderData) return null
  return (
    <Panel title={t`The RTI request behind this report`}>
      <Link to={`/rti/requests/${request.id}`} className="text-link">
        {request.subject}
      </Link>
      <p className="mt-1 text-sm text-muted">
        {request.authority_name}, {request.authority_place}
      </p>
    </Panel>
  )
}
