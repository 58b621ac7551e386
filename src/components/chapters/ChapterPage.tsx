import { useParams } from 'react-router-dom'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { PosterLink } from '@/components/layout/PosterLink'
import { Notice } from '@/components/ui/Notice'
import { Section } from '@/components/ui/Section'
import { Skeleton } from '@/components/ui/Skeleton'
import { WhatsAppShareButton } from '@/components/ui/WhatsAppShareButton'
import { useChapters } from '@/lib/api/chapters'
import { isNationalOffice } from '@/lib/nationalOffice'
import { ChapterDirectory } from './ChapterDirectory'
import { ChapterProfile } from './ChapterProfile'
import { NationalOfficeProfile } from './NationalOfficeProfile'
import { StartChapterBanner } from './StartChapterBanner'

const DIRECTORY_PAGE_SIZE = 3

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
      >
        {/* The height is reserved, so that the page does not shift when the chapter loads. */}
        <div className="flex min-h-11 flex-wrap gap-2 print:hidden">
          {chapter && (
            <>
              <WhatsAppShareButton
                path={`/chapters/${slug}`}
                lines={[
                  `Join ${chapter.name} of Civic Transparency. We find out how the city spends our money. Joining is free.`,
                ]}
              />
              <PosterLink path={`/chapters/${slug}`} />
            </>
          )}
        </div>
      </PageHeader>
      <PageBody className="gap-12">
        {isPending && <Skeleton className="h-screen" />}
        {chapter && <ChapterProfile chapter={chapter} />}
        {chapters && !chapter && (
          <Notice tone="warning" title="We could not find that chapter">
            It may have closed, or the link may be mistyped. You can search all open chapters below.
          </Notice>
        )}
        <Section title="All chapters">
          <ChapterDirectory pageSize={DIRECTORY_PAGE_SIZE} />
        </Section>
        <StartChapterBanner />
      </PageBody>
    </>
  )
}
