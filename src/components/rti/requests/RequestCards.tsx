import { i18n } from '@lingui/core'
import { t } from '@lingui/core/macro'
import { SearchExcerpt } from '@/components/documents/SearchExcerpt'
import { Badge } from '@/components/ui/Badge'
import { Link } from '@/components/ui/Link'
import { formatDate } from '@/lib/format'
import type { Schemas } from '@/types/schemas'
import { PUBLIC_STATUSES } from './statuses'

export function RequestCards({ requests }: { requests: Schemas['PublicRtiResult'][] }) {
  return (
    <div className="grid grid-cols-1 gap-4 md:grid-cols-2 lg:grid-cols-3">
      {requests.map((request) => {
        const path = `/rti/requests/${request.id}`
        const { label, tone } = PUBLIC_STATUSES[request.status]
        const date = formatDate(request.filed_on)
        return (
          <article
            key={request.id}
            aria-label={request.subject}
            className="relative flex min-w-0 flex-col border p-5 hover:border-action"
          >
            <p>
              <Badge tone={tone}>{i18n._(label)}</Badge>
            </p>
            <h3 className="mt-2 text-xl">
              <Link
                to={path}
                className="after:absolute after:inset-0 hover:text-action hover:underline"
              >
                {request.subject}
              </Link>
            </h3>
            <div className="mt-2 mb-4 flex flex-col gap-2">
              <p className="text-sm leading-6">
                {request.authority_name}, {request.authority_place}
              </p>
              {request.excerpt && <SearchExcerpt excerpt={request.excerpt} path={path} />}
            </div>
            <p className="mt-auto border-t pt-3 text-sm text-muted">
              {request.chapter_name} · {t`Filed on ${date}`}
            </p>
          </article>
        )
      })}
    </div>
  )
}
