import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { PenLine } from 'lucide-react'
import { UpcomingEvents } from '@/components/events/UpcomingEvents'
import { LatestReports } from '@/components/reports/LatestReports'
import { RelatedRequests } from '@/components/rti/requests/RelatedRequests'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { RichText } from '@/components/ui/RichText'
import { Skeleton } from '@/components/ui/Skeleton'
import { StatusBadge } from '@/components/ui/StatusBadge'
import type { Chapter } from '@/lib/api/chapters'
import { formatPhoneNumber } from '@/lib/format'
import { ChapterActions } from './ChapterActions'
import { ChapterFacts } from './ChapterFacts'
import { OrganizerVacancy } from './OrganizerVacancy'
import { useChapterContact } from './useChapterContact'

type ChapterProfileProps = { descriptionHtml: string; chapter?: Chapter }

export function ChapterProfile({ descriptionHtml, chapter }: ChapterProfileProps) {
  return (
    <>
      <section className="grid grid-cols-1 gap-px border bg-line md:grid-cols-[3fr_2fr]">
        <div className="min-w-0 bg-white p-5 md:p-7">
          <div className="flex items-center gap-3">
            <h2 className="text-2xl">
              <Trans>About this chapter</Trans>
            </h2>
            {chapter && <StatusBadge status={chapter.status} />}
          </div>
          <RichText className="mt-3" html={descriptionHtml} />
        </div>
        {chapter ? <ChapterPanel chapter={chapter} /> : <Skeleton />}
      </section>
      {chapter && (
        <>
          <UpcomingEvents chapterSlug={chapter.slug} />
          <LatestReports chapterSlug={chapter.slug} />
          <RelatedRequests title={t`RTI requests`} chapter={chapter.slug} />
        </>
      )}
    </>
  )
}

function ChapterPanel({ chapter }: { chapter: Chapter }) {
  const { phone, email, isNationalPhone, isNationalEmail } = useChapterContact(chapter)
  return (
    <div className="flex min-w-0 flex-col gap-4 bg-panel p-5 md:p-7">
      <ChapterFacts chapter={chapter} />
      {!chapter.has_organizer && <OrganizerVacancy chapter={chapter} />}
      <dl className="grid gap-3 border-t pt-4 text-sm leading-6 empty:hidden">
        {phone && (
          <div>
            <dt className="caption text-muted">{isNationalPhone ? t`National phone` : t`Phone`}</dt>
            <dd>{formatPhoneNumber(phone)}</dd>
          </div>
        )}
        {email && (
          <div>
            <dt className="caption text-muted">
              {isNationalEmail ? t`National e-mail` : t`E-mail`}
            </dt>
            <dd className="wrap-anywhere">{email}</dd>
          </div>
        )}
      </dl>
      <ChapterActions chapter={chapter} />
      <Button asChild variant="secondary">
        <Link to={`/contact?chapter=${chapter.slug}`}>
          <PenLine aria-hidden /> <Trans>Write to this chapter</Trans>
        </Link>
      </Button>
    </div>
  )
}
