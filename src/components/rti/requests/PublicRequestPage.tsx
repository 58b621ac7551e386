import type { ReactNode } from 'react'
import { useParams } from 'react-router-dom'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { QueryFallback } from '@/components/ui/QueryResult'
import { Skeleton } from '@/components/ui/Skeleton'
import { hasStatus } from '@/lib/api/errors'
import { usePublicRequest, type PublicRequestContent } from '@/lib/api/rti'
import { formatDate } from '@/lib/format'
import { useSlots, type Slots } from '@/lib/pageData'
import { RequestArticle } from './RequestArticle'

function buildSlots(content: PublicRequestContent): Slots {
  return {
    heading: content.subject,
    summary: `${content.authority_name}, ${content.authority_place}`,
    text_html: content.questions_html,
  }
}

export default function PublicRequestPage() {
  const requestQuery = usePublicRequest(Number(useParams().requestId))
  const slots = useSlots()
  const request = requestQuery.data
  if (request?.content) {
    const { chapter, content } = request
    return <RequestArticle slots={buildSlots(content)} request={{ chapter, content }} />
  }
  if (slots && requestQuery.isPending) return <RequestArticle slots={slots} />
  if (request?.withdrawal) {
    return (
      <UnavailableRequest title="Request withdrawn">
        <p>{`${request.chapter.name} published an RTI request here on ${formatDate(request.published_at)}. Its text and documents are no longer available.`}</p>
        <Notice
          tone="warning"
          title={`Withdrawn on ${formatDate(request.withdrawal.withdrawn_at)}`}
        >
          {request.withdrawal.reason}
        </Notice>
      </UnavailableRequest>
    )
  }
  if (hasStatus(requestQuery.error, 404)) {
    return (
      <UnavailableRequest title="Request not found">
        <p>There is no published request at this address. The link may be mistyped.</p>
      </UnavailableRequest>
    )
  }
  return (
    <>
      <PageHeader label="Right to Information" title="RTI request" />
      <PageBody>
        <QueryFallback query={requestQuery} skeleton={<Skeleton className="h-screen" />} />
      </PageBody>
    </>
  )
}

function UnavailableRequest({ title, children }: { title: string; children: ReactNode }) {
  return (
    <>
      <PageHeader label="Right to Information" title={title} />
      <PageBody className="gap-5 *:max-w-[44rem]">
        {children}
        <Button asChild className="self-start">
          <Link to="/rti/requests">See all requests</Link>
        </Button>
      </PageBody>
    </>
  )
}
