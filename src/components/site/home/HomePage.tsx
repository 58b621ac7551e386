import { CalendarDays, FileText, MapPin, Users } from 'lucide-react'
import { useEffect } from 'react'
import { toast } from 'sonner'
import { StartChapterBanner } from '@/components/chapters/StartChapterBanner'
import { UpcomingEvents } from '@/components/events/UpcomingEvents'
import { PageBody } from '@/components/layout/PageBody'
import { LatestReports } from '@/components/reports/LatestReports'
import { StatRow } from '@/components/ui/StatRow'
import { useSiteStats } from '@/lib/api/site'
import { Hero } from './Hero'
import { WaysToTakePart } from './WaysToTakePart'

const WELCOME_SHOWN_KEY = 'welcome_shown'
const ZERO_STATS = { chapters: 0, members: 0, upcoming_events: 0, published_reports: 0 }

export default function HomePage() {
  const { data, isError } = useSiteStats()
  const stats = data ?? (isError ? ZERO_STATS : undefined)

  useEffect(() => {
    if (sessionStorage.getItem(WELCOME_SHOWN_KEY)) return
    sessionStorage.setItem(WELCOME_SHOWN_KEY, 'true')
    toast('Welcome to Civic Transparency!')
  }, [])

  return (
    <>
      <Hero />
      <PageBody className="gap-12 md:pt-10">
        <StatRow
          stats={[
            { label: 'City chapters', value: stats?.chapters, icon: MapPin },
            { label: 'Members', value: stats?.members, icon: Users },
            { label: 'Upcoming events', value: stats?.upcoming_events, icon: CalendarDays },
            { label: 'Published reports', value: stats?.published_reports, icon: FileText },
          ]}
        />
        <WaysToTakePart />
        <UpcomingEvents />
        <LatestReports />
        <StartChapterBanner />
      </PageBody>
    </>
  )
}
