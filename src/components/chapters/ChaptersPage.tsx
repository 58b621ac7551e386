import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { ChapterDirectory } from './ChapterDirectory'
import { StartChapterBanner } from './StartChapterBanner'

export default function ChaptersPage() {
  return (
    <>
      <PageHeader
        label="Chapter directory"
        title="Find your chapter"
        description="Chapters are run by volunteers who live in their city. Join one, or offer to organise it."
      />
      <PageBody>
        <h2 className="sr-only">Chapters</h2>
        <ChapterDirectory />
        <StartChapterBanner />
      </PageBody>
    </>
  )
}
