import { t } from '@lingui/core/macro'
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
    const chapterName = request.chapter.name
    const publishedDate = formatDate(request.published_at)
    const date = formatDate(request.withdrawal.withdrawn_at)
    return (
      <UnavailableRequest title={t`Request withdrawn`}>
        <p>{t`${chapterName} published an RTI request here on ${publishedDate}. Its text and documents are no longer available.`}</p>
        <Notice tone="warning" title={t`Withdrawn on ${date}`}>
          {request.withdrawal.reason}
        </Notice>
      </UnavailableRequest>
    )
  }
  if (hasStatus(requestQuery.error, 404)) {
    return (
      <UnavailableRequest title={t`Request not found`}>
        <p>{t`There is no published request at this address. The link may be mistyped.`}</p>
      </UnavailableRequest>
    )
  }
  return (
    <>
      <PageHeader label={t`Right to Information`} title={t`RTI request`} />
      <PageBody>
        <QueryFallback query={requestQuery} skeleton={<Skeleton className="h-screen" />} />
      </PageBody>
    </>
  )
}

function UnavailableRequest({ title, children }: { title: string; children: ReactNode }) {
  return (
    <>
      <PageHeader label={t`Right to Information`} title={title} />
      <PageBody className="gap-5 *:max-w-[44rem]">
        {children}
        <Button asChild className="self-start">
          <Link to="/rti/requests">{t`See all requests`}</Link>
        </Button>
      </PageBody>
    </>
  )
}
