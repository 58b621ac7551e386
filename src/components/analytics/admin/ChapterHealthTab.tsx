import { MapPin, Printer } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import { DataTable } from '@/components/ui/DataTable'
import { EmptyState } from '@/components/ui/EmptyState'
import { ExportButtons } from '@/components/ui/ExportButtons'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { Link } from '@/components/ui/Link'
import { PagedList } from '@/components/ui/PagedList'
import { Section } from '@/components/ui/Section'
import { useChapterHealth, useExportChapterHealth } from '@/lib/api/admin/chapterHealth'
import { useListFilters } from '@/lib/useListFilters'
import { HEALTH_COLUMNS, type HealthColumn } from './healthColumns'

const SORT_OPTIONS = HEALTH_COLUMNS.map(({ sort, header }) => ({ value: sort, label: header }))
const ORDER_OPTIONS = [
  { value: 'ascending', label: 'Ascending' },
  { value: 'descending', label: 'Descending' },
]
const ACTIVITY_OPTIONS = [
  { value: 'true', label: 'Dormant' },
  { value: 'false', label: 'Not dormant' },
]

export default function ChapterHealthTab() {
  const { filters, setFilters, page, listState } = useListFilters(
    { search: '', dormant: '', sort: 'name', order: 'ascending' },
    {
      dormant: ACTIVITY_OPTIONS.map(({ value }) => value),
      sort: SORT_OPTIONS.map(({ value }) => value),
      order: ORDER_OPTIONS.map(({ value }) => value),
    },
  )
  const query = {
    search: filters.search,
    is_dormant: filters.dormant ? filters.dormant === 'true' : undefined,
    sort: filters.sort as HealthColumn['sort'],
    order: filters.order as 'ascending' | 'descending',
  }
  const healthQuery = useChapterHealth({ ...query, page })
  const exportHealth = useExportChapterHealth(query)
  const columns = HEALTH_COLUMNS.map((column) => {
    const sortOrder = column.sort === query.sort ? query.order : undefined
    const order = sortOrder === 'ascending' ? 'descending' : 'ascending'
    return { ...column, sortOrder, onSort: () => setFilters({ sort: column.sort, order }) }
  })

  return (
    <Section title="Chapter health">
      <FilterPanel>
        <SearchFilter
          label="Search chapters"
          placeholder="Name, city or state"
          value={filters.search}
          onChange={(search) => setFilters({ search })}
        />
        <SelectFilter
          label="Activity"
          emptyLabel="All"
          options={ACTIVITY_OPTIONS}
          value={filters.dormant}
          onChange={(dormant) => setFilters({ dormant })}
        />
        <SelectFilter
          label="Sort by"
          options={SORT_OPTIONS}
          value={filters.sort}
          onChange={(sort) => setFilters({ sort })}
        />
        <SelectFilter
          label="Order"
          options={ORDER_OPTIONS}
          value={filters.order}
          onChange={(order) => setFilters({ order })}
        />
      </FilterPanel>
      <p className="text-sm text-muted">
        A chapter is dormant if it is over 90 days old and has had no event, report or new RTI
        request in 90 days, with no event planned. Growth is members who joined less members who
        left, in 90 days.
      </p>
      <PagedList
        query={healthQuery}
        state={listState}
        noun="chapter"
        actions={<ExportButtons mutation={exportHealth} />}
        emptyState={
          <EmptyState
            icon={MapPin}
            title="No chapter is in the directory"
            description="Create or activate one in Chapter Management."
          />
        }
      >
        {(chapters) => (
          <div className="lg:max-xl:[&_:is(th,td)]:px-2">
            <DataTable
              caption="Chapter health"
              columns={columns}
              rows={chapters}
              getRowKey={({ id }) => id}
              renderActions={({ id, name }) => (
                <Button asChild variant="quiet" className="px-3">
                  <Link
                    to={`/admin/chapters/${id}/summary`}
                    aria-label={`Quarterly summary of ${name}`}
                    title="Quarterly summary"
                  >
                    <Printer aria-hidden />
                  </Link>
                </Button>
              )}
            />
          </div>
        )}
      </PagedList>
    </Section>
  )
}
