import { t } from '@lingui/core/macro'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { RetryNotice } from '@/components/ui/RetryNotice'
import { Section } from '@/components/ui/Section'
import { hasLoadFailed } from '@/lib/api/queryClient'
import { usePublicRequests } from '@/lib/api/rti'
import { RequestCards } from './RequestCards'

type RelatedRequestsProps = { title: string; chapter?: string; search?: string }

/** The first three matching requests. It renders nothing if there are none. */
export function RelatedRequests({ title, chapter = '', search = '' }: RelatedRequestsProps) {
  const query = usePublicRequests({ chapter, search, page_size: 3 })
  if (hasLoadFailed(query))
    return <RetryNotice query={query}>{t`The RTI requests could not be loaded.`}</RetryNotice>
  if (!query.data?.total_count || query.isPlaceholderData) return null
  return (
    <Section
      title={title}
      actions={
        <Button asChild variant="secondary" size="small">
          <Link to={`/rti/requests?${new URLSearchParams({ chapter, search })}`}>
            {t`More RTI requests`}
          </Link>
        </Button>
      }
    >
      <RequestCards requests={query.data.items} />
    </Section>
  )
}
