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
import { useChapter, useChapters, type Chapter } from '@/lib/api/chapters'
import { isNationalOffice } from '@/lib/nationalOffice'
import { useSlots, type Slots } from '@/lib/pageData'
import { formatLocation } from '@/lib/states'
import { useIsHydrated } from '@/lib/useIsHydrated'
import { ChapterDirectory } from './ChapterDirectory'
import { ChapterProfile } from './ChapterProfile'
import { NationalOfficeProfile } from './NationalOfficeProfile'
import { StartChapterBanner } from './StartChapterBanner'

const DIRECTORY_PAGE_SIZE = 3

function buildInvitation(chapterName: string): string {
  return t`Join ${chapterName} of Civic Transparency. We find out how the city spends our money. Joining is free.`
}

function buildSlots(chapter: Chapter): Slots {
  return {
    heading: chapter.name,
    summary: formatLocation(chapter),
    text_html: chapter.description_html,
  }
}

/** One chapter's profile, with the directory below it. */
export default function ChapterPage() {
  const { slug = '' } = useParams()
  const isHydrated = useIsHydrated()
  const { data: chapters, isPending } = useChapters()
  const chapter = useChapter(slug)
  const documentSlots = useSlots()
  const slots = chapter ? buildSlots(chapter) : isPending ? documentSlots : undefined
  if (isHydrated && isNationalOffice(slug)) return <NationalOfficeProfile slug={slug} />
  return (
    <>
      <PageHeader
        label={t`Chapter profile`}
        title={slots?.heading ?? t`Chapter`}
        description={slots?.summary ?? t`Civic Transparency in your city`}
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
        {isPending && !slots && <Skeleton className="h-screen" />}
        {slots && <ChapterProfile descriptionHtml={slots.text_html} chapter={chapter} />}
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
