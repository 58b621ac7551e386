import { plural, t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { Helmet } from '@dr.pogodin/react-helmet'
import { FileText, Rss, SearchX } from 'lucide-react'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { RelatedRequests } from '@/components/rti/requests/RelatedRequests'
import { Button } from '@/components/ui/Button'
import { DownloadBar } from '@/components/ui/DownloadBar'
import { DownloadLink } from '@/components/ui/DownloadLink'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { Link } from '@/components/ui/Link'
import { Pagination } from '@/components/ui/Pagination'
import { QueryResult } from '@/components/ui/QueryResult'
import { ResultBar } from '@/components/ui/ResultBar'
import { Skeleton } from '@/components/ui/Skeleton'
import { useChapterOptions } from '@/lib/api/chapters'
import { useReports, useReportYears, type ReportTopic } from '@/lib/api/reports'
import { getLanguage } from '@/lib/language'
import { useUrlFilters } from '@/lib/useUrlFilters'
import { ReportCards } from './ReportCards'
import { listTopicOptions, TOPICS } from './topics'

const PAGE_SIZE = 24
const DEFAULT_FILTERS = { search: '', chapter: '', topic: '', year: '' }

export default function ReportsPage() {
  const { filters, setFilters, page, setPage } = useUrlFilters(DEFAULT_FILTERS, {
    topic: TOPICS,
  })
  const topic = filters.topic as ReportTopic | ''
  const year = Number(filters.year) || undefined
  const years = useReportYears().data ?? []
  const reportsQuery = useReports({ ...filters, topic, year, page, page_size: PAGE_SIZE })
  const chapterOptions = useChapterOptions()
  const activeFilters = Object.entries(filters).filter(([, value]) => value)
  const queryString = activeFilters.length > 0 ? `?${new URLSearchParams(activeFilters)}` : ''
  const feedUrl = `/api/reports.atom?${new URLSearchParams([...activeFilters, ['lang', getLanguage()]])}`

  return (
    <>
      <PageHeader
        label={t`Findings`}
        title={t`Reports`}
        description={t`What our chapters found in public records, with the sources and files for you to check.`}
      >
        <Button asChild variant="inverse" size="small">
          <Link to="/rti/requests">
            <Trans>See our RTI requests</Trans>
          </Link>
        </Button>
      </PageHeader>
      <Helmet link={[{ rel: 'alternate', type: 'application/atom+xml', href: feedUrl }]} />
      <PageBody className="gap-4">
        <FilterPanel>
          <SearchFilter
            label={t`Search reports`}
            placeholder={t`A name, ward, RTI number or "exact phrase"`}
            value={filters.search}
            onChange={(search) => setFilters({ search })}
          />
          <SelectFilter
            label={t`Chapter`}
            emptyLabel={t`All chapters`}
            options={chapterOptions}
            value={filters.chapter}
            onChange={(chapter) => setFilters({ chapter })}
          />
          <SelectFilter
            label={t`Topic`}
            emptyLabel={t`All topics`}
            options={listTopicOptions()}
            value={topic}
            onChange={(topic) => setFilters({ topic })}
          />
          <SelectFilter
            label={t`Year`}
            emptyLabel={t`All years`}
            options={[...new Set(year ? [...years, year] : years)].map((value) => ({
              value: String(value),
              label: String(value),
            }))}
            value={filters.year}
            onChange={(year) => setFilters({ year })}
          />
        </FilterPanel>
        <h2 className="sr-only">
          <Trans>Results</Trans>
        </h2>
        <QueryResult query={reportsQuery} skeleton={<Skeleton className="h-screen" />}>
          {({ items, total_count: count }) => (
            <>
              <ResultBar summary={plural(count, { one: '# report', other: '# reports' })} />
              {count === 0 && <NoReports isFiltered={Boolean(queryString)} />}
              <ReportCards reports={items} />
              <Pagination
                isPlaceholder={reportsQuery.isPlaceholderData}
                page={page}
                pageSize={PAGE_SIZE}
                totalCount={count}
                onPageChange={setPage}
              />
            </>
          )}
        </QueryResult>
        {filters.search && (
          <RelatedRequests
            title={t`Matching RTI requests`}
            search={filters.search}
            chapter={filters.chapter}
          />
        )}
        <DownloadBar>
          <Button asChild variant="secondary" size="small">
            <a href={feedUrl}>
              <Rss aria-hidden /> <Trans>Feed</Trans>
            </a>
          </Button>
          {['csv', 'json'].map((format) => (
            <DownloadLink
              key={format}
              href={`/api/reports.${format}${queryString}`}
              fileName={`reports.${format}`}
              label={format.toUpperCase()}
            />
          ))}
          <Link to="/data" className="text-link p-2 text-sm">
            <Trans>More open data</Trans>
          </Link>
        </DownloadBar>
      </PageBody>
    </>
  )
}

function NoReports({ isFiltered }: { isFiltered: boolean }) {
  return (
    <EmptyState
      icon={isFiltered ? SearchX : FileText}
      title={isFiltered ? t`No reports found` : t`No reports yet`}
      description={
        isFiltered
          ? t`Try fewer words, or another chapter, topic or year.`
          : t`Chapters publish their findings here. Join yours to help with its first report.`
      }
      action={
        <Button asChild variant="secondary">
          <Link to={isFiltered ? '/reports' : '/chapters'}>
            {isFiltered ? t`Clear filters` : t`Find your chapter`}
          </Link>
        </Button>
      }
    />
  )
}
