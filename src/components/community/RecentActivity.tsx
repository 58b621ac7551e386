import { i18n } from '@lingui/core'
import { msg, t } from '@lingui/core/macro'
import { CalendarDays, FileText, History, MapPin } from 'lucide-react'
import { EmptyState } from '@/components/ui/EmptyState'
import { Link } from '@/components/ui/Link'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { Skeleton } from '@/components/ui/Skeleton'
import { useCommunityActivity } from '@/lib/api/community'
import { formatDate } from '@/lib/format'
import { getStateLabel } from '@/lib/states'
import type { Schemas } from '@/types/schemas'

const RECORD_TYPES = {
  chapter: { label: msg`New chapter`, icon: MapPin },
  event: { label: msg`Event announced`, icon: CalendarDays },
  report: { label: msg`Report published`, icon: FileText },
}

export function RecentActivity() {
  const activityQuery = useCommunityActivity()
  return (
    <Section title={t`Recent activity`} description={t`The newest chapters, events and reports.`}>
      <QueryResult query={activityQuery} skeleton={<Skeleton className="h-screen" />}>
        {(items) =>
          items.length === 0 ? (
            <EmptyState
              icon={History}
              title={t`Nothing has happened yet`}
              description={t`New chapters, events and reports will be listed here.`}
            />
          ) : (
            <ol className="divide-y border">
              {items.map((item) => (
                <ActivityItem key={item.path} item={item} />
              ))}
            </ol>
          )
        }
      </QueryResult>
    </Section>
  )
}

function ActivityItem({ item }: { item: Schemas['CommunityActivity'] }) {
  const { label, icon: Icon } = RECORD_TYPES[item.record_type]
  return (
    <li className="flex gap-3 px-4 py-3.5">
      <Icon aria-hidden size={18} className="shrink-0 text-action" />
      <div className="flex min-w-0 flex-col items-start gap-0.5 wrap-anywhere">
        <p className="caption text-muted">
          {i18n._(label)} · {formatDate(item.occurred_at)}
        </p>
        <Link to={item.path} className="text-link">
          {item.title}
        </Link>
        <p className="text-sm text-muted">
          {item.record_type === 'chapter' ? getStateLabel(item.subtitle) : item.subtitle}
        </p>
      </div>
    </li>
  )
}
