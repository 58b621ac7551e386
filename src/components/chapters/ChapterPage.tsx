import { useParams } from 'react-router-dom'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Notice } from '@/components/ui/Notice'
import { Section } from '@/components/ui/Section'
import { Skeleton } from '@/components/ui/Skeleton'
import { useChapters } from '@/lib/api/chapters'
import { isNationalOffice } from '@/lib/nationalOffice'
import { ChapterDirectory } from './ChapterDirectory'
import { ChapterProfile } from './ChapterProfile'
import { NationalOfficeProfile } from './NationalOfficeProfile'
import { StartChapterBanner } from './StartChapterBanner'

/** One chapter's profile, with the directory below it. */
export default function ChapterPage() {
  const { slug } = useParams()
  const { data: chapters, isPending } = useChapters()
  const chapter = chapters?.find((candidate) => candidate.slug === slug)
  if (isNationalOffice(slug)) return <NationalOfficeProfile slug={slug} />
  return (
    <>
      <PageHeader
        label="Chapter profile"
        title={chapter?.name ?? 'Chapter'}
        description={
          chapter ? `${chapter.city}, ${chapter.state}` : 'Civic Transparency in your city'
        }
      />
      <PageBody className="gap-12">
        {isPending && <Skeleton className="h-screen" />}
        {chapter && <ChapterProfile chapter={chapter} />}
        {chapters && !chapter && (
          <Notice tone="warning" title="We could not find that chapter">
            It may have closed, or the link may be mistyped. Every open chapter is listed below.
          </Notice>
        )}
        <Section title="All chapters">
          <ChapterDirectory />
        </Section>
        <StartChapterBanner />
      </PageBody>
    </>
  )
}
