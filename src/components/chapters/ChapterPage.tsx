import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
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

function buildInvitation(chapterName: string): string {
  return t`Join ${chapterName} of Civic Transparency. We find out how the city spends our money. Joining is free.`
}

/** One chapter's profile, with the directory below it. */
export default function ChapterPage() {
  const { slug } = useParams()
  const { data: chapters, isPending } = useChapters()
  const chapter = chapters?.find((candidate) => candidate.slug === slug)
  if (isNationalOffice(slug)) return <NationalOfficeProfile slug={slug} />
  return (
    <>
      <PageHeader
        label={t`Chapter profile`}
        title={chapter?.name ?? t`Chapter`}
        description={
          chapter ? `${chapter.city}, ${chapter.state}` : t`Civic Transparency in your city`
        }
      >
        {/* The height is reserved, so that the page does not shift when the chapter loads. */}
        <div className="flex min-h-11 flex-wrap gap-2 print:hidden">
          {chapter && (
            <>
              <WhatsAppShareButton
                path={`/chapters/${slug}`}
                lines={[buildInvitation(chapter.name)]}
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
          <Notice tone="warning" title={t`We could not find that chapter`}>
            <Trans>
              It may have closed, or the link may be mistyped. You can search all open chapters
              below.
            </Trans>
          </Notice>
        )}
        <Section title={t`All chapters`}>
          <ChapterDirectory pageSize={DIRECTORY_PAGE_SIZE} />
        </Section>
        <StartChapterBanner />
      </PageBody>
    </>
  )
}
