import { AlarmClock, Hourglass, Landmark, MailQuestion, MailX, Plus, Upload } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import { EmptyState } from '@/components/ui/EmptyState'
import { ExportButtons } from '@/components/ui/ExportButtons'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { Link } from '@/components/ui/Link'
import { PagedList } from '@/components/ui/PagedList'
import { Section } from '@/components/ui/Section'
import { StatRow } from '@/components/ui/StatRow'
import {
  useExportRtiRequests,
  useRtiRequests,
  useRtiSummary,
  type RequestQuery,
} from '@/lib/api/admin/rti'
import { listIdOptions } from '@/lib/selectOptions'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { useListFilters } from '@/lib/useListFilters'
import { STATUSES } from './labels'
import { RequestTable } from './RequestTable'

const STATUS_OPTIONS = [
  { value: 'closing', label: 'Appeal within 10 days' },
  { value: 'overdue', label: 'Any overdue answer' },
  ...Object.entries(STATUSES).map(([value, { label }]) => ({ value, label })),
]

export default function RtiTab() {
  const { chapter } = useChapterDashboard()
  const { filters, setFilters, page, listState } = useListFilters(
    { search: '', status: '', authority: '', owner: '' },
    { status: STATUS_OPTIONS.map(({ value }) => value) },
  )
  const query: RequestQuery = {
    search: filters.search,
    status: filters.status as RequestQuery['status'],
    authority_id: Number(filters.authority) || undefined,
    owner_id: Number(filters.owner) || undefined,
  }
  const requestsQuery = useRtiRequests(chapter.id, { ...query, page })
  const exportMutation = useExportRtiRequests(chapter, query)
  const { data: summary } = useRtiSummary(chapter.id)

  return (
    <Section title="RTI requests" actions={<RtiLinks />}>
      <div className="max-sm:hidden">
        <StatRow
          stats={[
            { label: 'Requests', value: summary?.request_count, icon: MailQuestion },
            { label: 'Awaiting an answer', value: summary?.awaited_count, icon: Hourglass },
            { label: 'Answer overdue', value: summary?.overdue_count, icon: MailX },
            { label: 'Appeal within 10 days', value: summary?.closing_count, icon: AlarmClock },
          ]}
        />
      </div>
      <FilterPanel>
        <SearchFilter
          label="Search requests"
          placeholder="Subject, authority, ward or number"
          value={filters.search}
          onChange={(search) => setFilters({ search })}
        />
        <SelectFilter
          label="Status"
          emptyLabel="All"
          options={STATUS_OPTIONS}
          value={filters.status}
          onChange={(status) => setFilters({ status })}
        />
        <SelectFilter
          label="Authority"
          emptyLabel="All"
          options={listIdOptions(summary?.authorities)}
          value={filters.authority}
          onChange={(authority) => setFilters({ authority })}
        />
        <SelectFilter
          label="Owner"
          emptyLabel="Anyone"
          options={listIdOptions(summary?.owners)}
          value={filters.owner}
          onChange={(owner) => setFilters({ owner })}
        />
      </FilterPanel>
      <PagedList
        query={requestsQuery}
        state={listState}
        noun="request"
        actions={<ExportButtons mutation={exportMutation} />}
        emptyState={
          <EmptyState
            icon={MailQuestion}
            title="No RTI requests yet"
            description="Add a request, or import your spreadsheet. We count its deadlines and warn you before the time to appeal ends."
          />
        }
      >
        {(requests) => <RequestTable requests={requests} />}
      </PagedList>
    </Section>
  )
}

function RtiLinks() {
  const { basePath, hasPermission } = useChapterDashboard()
  const canEdit = hasPermission('manage_content')
  return (
    <>
      {canEdit && (
        <Button asChild>
          <Link to={`${basePath}/rti/new`}>
            <Plus aria-hidden className="max-sm:hidden" /> Add a request
          </Link>
        </Button>
      )}
      {canEdit && (
        <Button asChild variant="secondary">
          <Link to={`${basePath}/rti/import`}>
            <Upload aria-hidden className="max-sm:hidden" /> Import
          </Link>
        </Button>
      )}
      <Button asChild variant="secondary">
        <Link to={`${basePath}/rti/authorities`}>
          <Landmark aria-hidden className="max-sm:hidden" /> Authorities
        </Link>
      </Button>
    </>
  )
}
