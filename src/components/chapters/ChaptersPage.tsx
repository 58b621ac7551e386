import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { ChapterDirectory } from './ChapterDirectory'
import { StartChapterBanner } from './StartChapterBanner'

export default function ChaptersPage() {
  return (
    <>
      <PageHeader
        label={t`Chapter directory`}
        title={t`Find your chapter`}
        description={t`Chapters are run by volunteers who live in their city. Join one, or offer to organise it.`}
      />
      <PageBody>
        <h2 className="sr-only">
          <Trans>Chapters</Trans>
        </h2>
        <ChapterDirectory />
        <StartChapterBanner />
      </PageBody>
    </>
  )
}
