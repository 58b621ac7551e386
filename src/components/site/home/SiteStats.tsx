import { t } from '@lingui/core/macro'
import { CalendarDays, FileText, MapPin, Users } from 'lucide-react'
import { RetryNotice } from '@/components/ui/RetryNotice'
import { StatRow } from '@/components/ui/StatRow'
import { hasLoadFailed } from '@/lib/api/queryClient'
import { useSiteStats } from '@/lib/api/site'

const ZERO_STATS = { chapters: 0, members: 0, upcoming_events: 0, published_reports: 0 }

export function SiteStats() {
  const statsQuery = useSiteStats()
  const hasFailed = hasLoadFailed(statsQuery)
  const stats = hasFailed ? ZERO_STATS : statsQuery.data
  return (
    <div className="flex flex-col gap-3">
      {hasFailed && (
        <RetryNotice query={statsQuery}>
          {t`These figures could not be loaded, so they show as 0. We will keep trying.`}
        </RetryNotice>
      )}
      <StatRow
        stats={[
          { label: t`City chapters`, value: stats?.chapters, icon: MapPin },
          { label: t`Members`, value: stats?.members, icon: Users },
          { label: t`Upcoming events`, value: stats?.upcoming_events, icon: CalendarDays },
          { label: t`Published reports`, value: stats?.published_reports, icon: FileText },
        ]}
      />
    </div>
  )
}
