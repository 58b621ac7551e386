import { RequestLetters } from '@/components/rti/letters/RequestLetters'
import { BackLink } from '@/components/ui/BackLink'
import { Notice } from '@/components/ui/Notice'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { useRtiRequest, type RtiRequest } from '@/lib/api/admin/rti'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { DeadlinePanel } from './DeadlinePanel'
import { DetailsPanel } from './DetailsPanel'
import { describeAuthority, describeNextStep, STATUSES } from './labels'
import { PublicationPanel } from './PublicationPanel'
import { RequestActions } from './RequestActions'
import { TimelinePanel } from './TimelinePanel'
import { useRequestPath } from './useRequestPath'

export default function RequestTab() {
  const { basePath } = useChapterDashboard()
  const requestQuery = useRtiRequest(useRequestPath())
  return (
    <>
      <BackLink to={`${basePath}/rti`} label="All RTI requests" />
      <QueryResult query={requestQuery}>
        {(request) => <RequestView key={request.id} request={request} />}
      </QueryResult>
    </>
  )
}

function RequestView({ request }: { request: RtiRequest }) {
  const canEdit = useChapterDashboard().hasPermission('manage_content')
  const { label, tone } = STATUSES[request.status]
  return (
    <Section
      title={request.subject}
      description={`Request #${request.id} to ${describeAuthority(request.authority)}`}
      actions={canEdit && <RequestActions request={request} />}
    >
      <Notice tone={tone === 'danger' || tone === 'warning' ? 'warning' : 'info'} title={label}>
        {describeNextStep(request)}
      </Notice>
      <div className="grid items-start gap-5 lg:grid-cols-[3fr_2fr]">
        <div className="flex min-w-0 flex-col gap-5">
          <TimelinePanel request={request} />
          <DetailsPanel request={request} />
        </div>
        <div className="flex min-w-0 flex-col gap-5">
          <DeadlinePanel request={request} />
          <PublicationPanel request={request} />
        </div>
      </div>
      {canEdit && <RequestLetters request={request} />}
    </Section>
  )
}
