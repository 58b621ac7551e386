import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { UpcomingEvents } from '@/components/events/UpcomingEvents'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { LatestReports } from '@/components/reports/LatestReports'
import { RelatedRequests } from '@/components/rti/requests/RelatedRequests'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'

/** Where the publisher's link on a national event or report leads. */
export function NationalOfficeProfile({ slug }: { slug: string | undefined }) {
  return (
    <>
      <PageHeader
        label={t`All of India`}
        title={t`National Office`}
        description={t`Events and reports from the movement’s national team.`}
      />
      <PageBody className="gap-12">
        <div className="flex flex-wrap gap-2">
          <Button asChild>
            <Link to="/about">
              <Trans>About the movement</Trans>
            </Link>
          </Button>
          <Button asChild variant="secondary">
            <Link to="/contact">
              <Trans>Write to the national team</Trans>
            </Link>
          </Button>
        </div>
        <UpcomingEvents chapterSlug={slug} />
        <LatestReports chapterSlug={slug} />
        <RelatedRequests title={t`RTI requests`} chapter={slug} />
      </PageBody>
    </>
  )
}
