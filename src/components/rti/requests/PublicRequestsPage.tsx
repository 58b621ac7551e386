import { plural, t } from '@lingui/core/macro'
import { FileQuestion, X } from 'lucide-react'
import { PageBody } from '@/components/layout/PageBody'
import { listOptions, getOutcomeLabels } from '@/components/rti/labels'
import { RtiHeader } from '@/components/rti/RtiHeader'
import { Button } from '@/components/ui/Button'
import { DownloadLink } from '@/components/ui/DownloadLink'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { Link } from '@/components/ui/Link'
import { PagedList } from '@/components/ui/PagedList'
import { useChapterOptions } from '@/lib/api/chapters'
import { usePublicRequests, type PublicRequestQuery } from '@/lib/api/rti'
import { useListFilters } from '@/lib/useListFilters'
import { RequestCards } from './RequestCards'

const PAGE_SIZE = 24
const DEFAULT_FILTERS = { search: '', chapter: '', outcome: '', authority_id: '' }

export default function PublicRequestsPage() {
  const { filters, setFilters, page, listState } = useListFilters(DEFAULT_FILTERS, {
    outcome: Object.keys(getOutcomeLabels()),
  })
  const requestsQuery = usePublicRequests({
    ...filters,
    outcome: filters.outcome as PublicRequestQuery['outcome'],
    authority_id: Number(filters.authority_id) || undefined,
    page,
    page_size: PAGE_SIZE,
  })
  return (
    <>
      <RtiHeader
        title={t`Published RTI requests`}
        description={t`What our chapters asked, and what the authorities answered.`}
      />
      <PageBody className="gap-4">
        <FilterPanel>
          <SearchFilter
            label={t`Search requests`}
            placeholder={t`A subject, authority or ward`}
            value={filters.search}
            onChange={(search) => setFilters({ search })}
          />
          <SelectFilter
            label={t`Chapter`}
            emptyLabel={t`All chapters`}
            options={useChapterOptions()}
            value={filters.chapter}
            onChange={(chapter) => setFilters({ chapter })}
          />
          <SelectFilter
            label={t`First reply`}
            emptyLabel={t`Any or none`}
            options={listOptions(getOutcomeLabels())}
            value={filters.outcome}
            onChange={(outcome) => setFilters({ outcome })}
          />
          {filters.authority_id && (
            <Button variant="secondary" onClick={() => setFilters({ authority_id: '' })}>
              <X aria-hidden /> {t`Show all authorities`}
            </Button>
          )}
        </FilterPanel>
        <h2 className="sr-only">{t`Results`}</h2>
        <PagedList
          query={requestsQuery}
          state={listState}
          formatSummary={(count) => plural(count, { one: '# request', other: '# requests' })}
          noMatchTitle={t`No requests found`}
          pageSize={PAGE_SIZE}
          actions={['csv', 'json'].map((format) => (
            <DownloadLink
              key={format}
              href={`/api/rti/requests.${format}?${new URLSearchParams(filters)}`}
              fileName={`rti-requests.${format}`}
              label={format.toUpperCase()}
            />
          ))}
          emptyState={
            <EmptyState
              icon={FileQuestion}
              title={t`No requests are published yet`}
              description={t`Chapters publish their requests here. You can file your own today.`}
              action={
                <Button asChild variant="secondary">
                  <Link to="/rti">{t`Read the RTI guide`}</Link>
                </Button>
              }
            />
          }
        >
          {(requests) => <RequestCards requests={requests} />}
        </PagedList>
      </PageBody>
    </>
  )
}
