import { Plus } from 'lucide-react'
import { useState } from 'react'
import { BackLink } from '@/components/ui/BackLink'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { Section } from '@/components/ui/Section'
import { Skeleton } from '@/components/ui/Skeleton'
import { usePendingApplications, type ChapterApplication } from '@/lib/api/admin/chapters'
import { useUrlFilters } from '@/lib/useUrlFilters'
import { ApplicationList, PendingApplications } from './ApplicationList'
import { ApplicationReview } from './ApplicationReview'
import { CreateChapterDialog } from './chapterDialogs'
import { ChapterList } from './ChapterList'

export default function ChaptersTab() {
  const { filters } = useUrlFilters({ view: '' })
  const pendingQuery = usePendingApplications()
  const [isCreating, setIsCreating] = useState(false)
  // Held here, because a decided application leaves its list while the review is still open.
  const [application, setApplication] = useState<ChapterApplication>()

  return (
    <>
      {filters.view === 'applications' ? (
        <>
          <BackLink to={{ search: '' }} label="All chapters" />
          <Section
            title="Chapter applications"
            description="An application is deleted 90 days after its decision."
          >
            <ApplicationList onOpen={setApplication} />
          </Section>
        </>
      ) : (
        <Section
          title="Chapter Management"
          description="Create and edit chapters, and review applications to start one."
          actions={
            <>
              <Button onClick={() => setIsCreating(true)}>
                <Plus aria-hidden /> Create chapter
              </Button>
              <Button asChild variant="secondary">
                <Link to="?view=applications">All applications</Link>
              </Button>
            </>
          }
        >
          {pendingQuery.isFetched ? <PendingApplications onOpen={setApplication} /> : <Skeleton />}
          {/* Shown after pendingQuery, whose panel would otherwise push the list down. */}
          <div hidden={!pendingQuery.isFetched} className="flex flex-col gap-5">
            <ChapterList />
          </div>
        </Section>
      )}
      {isCreating && <CreateChapterDialog onClose={() => setIsCreating(false)} />}
      {application && (
        <ApplicationReview application={application} onClose={() => setApplication(undefined)} />
      )}
    </>
  )
}
