import { History } from 'lucide-react'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { PagedList } from '@/components/ui/PagedList'
import { Section } from '@/components/ui/Section'
import { useAuditEntries, useAuditFilterOptions, type AuditEntry } from '@/lib/api/admin/analytics'
import { useManagedChapterOptions } from '@/lib/api/admin/chapters'
import { formatDateTime } from '@/lib/format'
import { listIdOptions } from '@/lib/selectOptions'
import { useListFilters } from '@/lib/useListFilters'
import { DateFilter } from './DateFilter'
import { formatIdentifier } from './formatIdentifier'

const DEFAULT_FILTERS = { search: '', subject: '', admin: '', chapter: '', from: '', to: '' }
/** The subjects whose name on screen differs from their identifier. */
const SUBJECT_LABELS: Record<string, string> = {
  account: 'Sign-in and own account',
  broadcast: 'Messages and newsletter',
  mail: 'Mail queue',
}
const COLUMNS: Column<AuditEntry>[] = [
  { header: 'What', renderCell: (entry) => <span className="font-medium">{entry.summary}</span> },
  {
    header: 'Who',
    renderCell: ({ account_name, is_account_deleted }) =>
      is_account_deleted ? `${account_name} (deleted)` : account_name,
  },
  {
    header: 'Chapter',
    renderCell: (entry) => entry.chapter ?? <span className="text-muted">None</span>,
  },
  {
    header: 'When',
    isDate: true,
    renderCell: (entry) => formatDateTime(entry.created_at),
  },
]

export default function ActivityLogTab() {
  const { filters, setFilters, page, listState } = useListFilters(DEFAULT_FILTERS)
  const { subjects = [], accounts = [] } = useAuditFilterOptions().data ?? {}
  const chapterOptions = useManagedChapterOptions()
  const entriesQuery = useAuditEntries({
    page,
    search: filters.search,
    subject: filters.subject,
    account_id: Number(filters.admin) || undefined,
    chapter_id: Number(filters.chapter) || undefined,
    from_date: filters.from || undefined,
    to_date: filters.to || undefined,
  })

  return (
    <Section
      title="Activity log"
      description="Every change, export and sign-in by an admin, newest first. Members appear only as numbers. Times are in IST."
    >
      <FilterPanel>
        <SearchFilter
          label="Search activity"
          placeholder="An admin’s name or what they did"
          value={filters.search}
          onChange={(search) => setFilters({ search })}
        />
        <SelectFilter
          label="About"
          emptyLabel="Anything"
          options={subjects.map((value) => ({
            value,
            label: SUBJECT_LABELS[value] ?? formatIdentifier(value),
          }))}
          value={filters.subject}
          onChange={(subject) => setFilters({ subject })}
        />
        <SelectFilter
          label="Admin"
          emptyLabel="All"
          options={listIdOptions(accounts)}
          value={filters.admin}
          onChange={(admin) => setFilters({ admin })}
        />
        <SelectFilter
          label="Chapter"
          emptyLabel="All"
          options={chapterOptions}
          value={filters.chapter}
          onChange={(chapter) => setFilters({ chapter })}
        />
        <div className="flex min-w-0 flex-[2_1_19rem] flex-wrap gap-3">
          <DateFilter label="From" value={filters.from} onChange={(from) => setFilters({ from })} />
          <DateFilter label="To" value={filters.to} onChange={(to) => setFilters({ to })} />
        </div>
      </FilterPanel>
      <PagedList
        query={entriesQuery}
        state={listState}
        noun="entry"
        pluralNoun="entries"
        emptyState={
          <EmptyState
            icon={History}
            title="No activity yet"
            description="Changes, exports and sign-ins appear here."
          />
        }
      >
        {(entries) => (
          <DataTable
            caption="Activity"
            columns={COLUMNS}
            rows={entries}
            getRowKey={({ id }) => id}
          />
        )}
      </PagedList>
    </Section>
  )
}
