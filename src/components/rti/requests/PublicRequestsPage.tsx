import { FileQuestion, X } from 'lucide-react'
import { PageBody } from '@/components/layout/PageBody'
import { listOptions, OUTCOME_LABELS } from '@/components/rti/labels'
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
    outcome: Object.keys(OUTCOME_LABELS),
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
        title="Published RTI requests"
        description="What our chapters asked, and what the authorities answered."
      />
      <PageBody className="gap-4">
        <FilterPanel>
          <SearchFilter
            label="Search requests"
            placeholder="A subject, authority or ward"
            value={filters.search}
            onChange={(search) => setFilters({ search })}
          />
          <SelectFilter
            label="Chapter"
            emptyLabel="All chapters"
            options={useChapterOptions()}
            value={filters.chapter}
            onChange={(chapter) => setFilters({ chapter })}
          />
          <SelectFilter
            label="First reply"
            emptyLabel="Any or none"
            options={listOptions(OUTCOME_LABELS)}
            value={filters.outcome}
            onChange={(outcome) => setFilters({ outcome })}
          />
          {filters.authority_id && (
            <Button variant="secondary" onClick={() => setFilters({ authority_id: '' })}>
              <X aria-hidden /> Show all authorities
            </Button>
          )}
        </FilterPanel>
        <h2 className="sr-only">Results</h2>
        <PagedList
          query={requestsQuery}
          state={listState}
          noun="request"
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
              title="No requests are published yet"
              description="Chapters publish their requests here. You can file your own today."
              action={
                <Button asChild variant="secondary">
                  <Link to="/rti">Read the RTI guide</Link>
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
