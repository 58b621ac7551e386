import { t } from '@lingui/core/macro'
import { useEffect } from 'react'
import { StartChapterBanner } from '@/components/chapters/StartChapterBanner'
import { UpcomingEvents } from '@/components/events/UpcomingEvents'
import { PageBody } from '@/components/layout/PageBody'
import { LatestFindings } from '@/components/reports/LatestFindings'
import { tabStorage } from '@/lib/storage'
import { toast } from '@/lib/toast'
import { Hero } from './Hero'
import { SiteStats } from './SiteStats'
import { WaysToTakePart } from './WaysToTakePart'

const WELCOME_SHOWN_KEY = 'welcome_shown'

export default function HomePage() {
  useEffect(() => {
    if (tabStorage.getItem(WELCOME_SHOWN_KEY)) return
    tabStorage.setItem(WELCOME_SHOWN_KEY, 'true')
    toast.message(t`Welcome to Civic Transparency!`)
  }, [])

  return (
    <>
      <Hero />
      <PageBody className="gap-12 md:pt-10">
        <SiteStats />
        <LatestFindings />
        <WaysToTakePart />
        <UpcomingEvents isHiddenWhenEmpty />
        <StartChapterBanner />
      </PageBody>
    </>
  )
}
