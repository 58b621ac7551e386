import { Inbox } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { PagedList } from '@/components/ui/PagedList'
import { Panel } from '@/components/ui/Panel'
import { StatusBadge } from '@/components/ui/StatusBadge'
import {
  useApplications,
  usePendingApplications,
  type ChapterApplication,
} from '@/lib/api/admin/chapters'
import { formatCount, formatDate } from '@/lib/format'
import { useListFilters } from '@/lib/useListFilters'

const STATUS_OPTIONS = [
  { value: 'pending', label: 'Pending' },
  { value: 'approved', label: 'Approved' },
  { value: 'declined', label: 'Declined' },
] as const
const COLUMNS: Column<ChapterApplication>[] = [
  { header: 'City', renderCell: ({ city, state }) => `${city}, ${state}` },
  { header: 'Applicant', renderCell: ({ name }) => name },
  { header: 'Received', isDate: true, renderCell: ({ created_at }) => formatDate(created_at) },
  { header: 'Status', renderCell: ({ status }) => <StatusBadge status={status} /> },
]

type ApplicationListProps = { onOpen: (application: ChapterApplication) => void }

export function ApplicationList({ onOpen }: ApplicationListProps) {
  const { filters, setFilters, page, listState } = useListFilters({ search: '', status: '' })
  const status = STATUS_OPTIONS.find(({ value }) => value === filters.status)?.value
  const applicationsQuery = useApplications({ page, search: filters.search, status })
  return (
    <>
      <FilterPanel>
        <SearchFilter
          label="Search applications"
          placeholder="City, state, name or e-mail"
          value={filters.search}
          onChange={(search) => setFilters({ search })}
        />
        <SelectFilter
          label="Status"
          emptyLabel="All"
          options={STATUS_OPTIONS}
          value={status ?? ''}
          onChange={(value) => setFilters({ status: value })}
        />
      </FilterPanel>
      <PagedList
        query={applicationsQuery}
        state={listState}
        noun="application"
        emptyState={
          <EmptyState
            icon={Inbox}
            title="No applications yet"
            description="An application appears here once its sender has confirmed their e-mail address."
          />
        }
      >
        {(applications) => (
          <DataTable
            caption="Chapter applications"
            columns={COLUMNS}
            rows={applications}
            getRowKey={({ id }) => id}
            renderActions={(application) => (
              <OpenButton application={application} onOpen={onOpen} />
            )}
          />
        )}
      </PagedList>
    </>
  )
}

/** The oldest pending applications, or nothing when there is none. */
export function PendingApplications({ onOpen }: ApplicationListProps) {
  const { data } = usePendingApplications()
  if (!data?.total_count) return null
  return (
    <Panel
      title={`${formatCount(data.total_count, 'application')} waiting`}
      description={
        data.total_count > data.items.length && `These are the oldest ${data.items.length}.`
      }
      headingLevel="h3"
      className="border-l-4 border-l-accent"
    >
      <ul className="-my-3 divide-y">
        {data.items.map((application) => (
          <li key={application.id} className="flex items-center justify-between gap-4 py-3">
            <div className="min-w-0">
              <p className="font-semibold">
                {application.city}, {application.state}
              </p>
              <p className="text-sm text-muted">
                {application.name} · {formatDate(application.created_at)}
              </p>
            </div>
            <OpenButton application={application} onOpen={onOpen} />
          </li>
        ))}
      </ul>
    </Panel>
  )
}

function OpenButton({
  application,
  onOpen,
}: ApplicationListProps & { application: ChapterApplication }) {
  const verb = application.status === 'pending' ? 'Review' : 'View'
  return (
    <Button
      variant="secondary"
      size="small"
      className="shrink-0"
      aria-label={`${verb} the application for ${application.city}`}
      onClick={() => onOpen(application)}
    >
      {verb}
    </Button>
  )
}
