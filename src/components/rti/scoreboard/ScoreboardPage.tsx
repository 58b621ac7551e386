import { FileQuestion } from 'lucide-react'
import { Suspense } from 'react'
import { PageBody } from '@/components/layout/PageBody'
import { RtiHeader } from '@/components/rti/RtiHeader'
import { createLazyComponent } from '@/components/ui/createLazyComponent'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { DefinitionList } from '@/components/ui/DefinitionList'
import { DownloadLink } from '@/components/ui/DownloadLink'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { Link } from '@/components/ui/Link'
import { PagedList } from '@/components/ui/PagedList'
import { Section } from '@/components/ui/Section'
import { useScoreboard } from '@/lib/api/rti'
import { formatNumber } from '@/lib/format'
import { useListFilters } from '@/lib/useListFilters'
import type { Schemas } from '@/types/schemas'
import { DEFINITIONS, formatMedian, formatPercent } from './figures'
import { RtiTotals } from './RtiTotals'

const ScoreboardCharts = createLazyComponent(() => import('./ScoreboardCharts'))

type Row = Schemas['ScoreboardRow']

const GROUPS = {
  authority: { label: 'Authority', noun: 'authority', pluralNoun: 'authorities' },
  city: { label: 'City', noun: 'city', pluralNoun: 'cities' },
}
const GROUP_OPTIONS = Object.entries(GROUPS).map(([value, { label }]) => ({ value, label }))
const FIGURE_COLUMNS: Column<Row>[] = [
  { header: 'Requests', isNumeric: true, renderCell: (row) => formatNumber(row.request_count) },
  {
    header: 'Answered in time',
    isNumeric: true,
    renderCell: (row) => formatPercent(row.in_time_percent),
  },
  {
    header: 'Median days to reply',
    isNumeric: true,
    renderCell: (row) => formatMedian(row.median_reply_days),
  },
  { header: 'Refusals', isNumeric: true, renderCell: (row) => formatNumber(row.refusal_count) },
  { header: 'Appeals', isNumeric: true, renderCell: (row) => formatNumber(row.appeal_count) },
]

function renderName({ id, name, place, chapter_slug }: Row) {
  const filter = chapter_slug ? `chapter=${chapter_slug}` : `authority_id=${id}`
  return (
    <>
      <Link to={`/rti/requests?${filter}`} className="text-link">
        {name}
      </Link>
      <span className="block text-sm font-normal text-muted">{place}</span>
    </>
  )
}

export default function ScoreboardPage() {
  const { filters, setFilters, page, listState } = useListFilters(
    { search: '', group: 'authority' },
    { group: Object.keys(GROUPS) },
  )
  const group = filters.group as keyof typeof GROUPS
  const { label, ...nouns } = GROUPS[group]
  const scoreboardQuery = useScoreboard({ ...filters, group, page })
  return (
    <>
      <RtiHeader
        title="RTI scoreboard"
        description="How authorities answer. It counts only the requests that our chapters have published, not all that an authority receives."
      />
      <PageBody>
        <RtiTotals />
        <div className="flex flex-col gap-4">
          <FilterPanel>
            <SearchFilter
              label="Search the scoreboard"
              value={filters.search}
              onChange={(search) => setFilters({ search })}
            />
            <SelectFilter
              label="Compare by"
              options={GROUP_OPTIONS}
              value={group}
              onChange={(group) => setFilters({ group })}
            />
          </FilterPanel>
          <PagedList
            query={scoreboardQuery}
            state={{ ...listState, isFiltered: filters.search !== '' }}
            {...nouns}
            actions={
              <DownloadLink
                href={`/api/rti/scoreboard.csv?${new URLSearchParams(filters)}`}
                fileName="rti-scoreboard.csv"
                label="CSV"
              />
            }
            emptyState={
              <EmptyState
                icon={FileQuestion}
                title="Nothing to compare yet"
                description="The scoreboard fills as chapters publish their requests."
              />
            }
          >
            {(rows) => (
              <DataTable
                caption="RTI scoreboard"
                columns={[{ header: label, renderCell: renderName }, ...FIGURE_COLUMNS]}
                rows={rows}
                getRowKey={(row) => row.id}
              />
            )}
          </PagedList>
        </div>
        <Suspense>
          {scoreboardQuery.data && <ScoreboardCharts rows={scoreboardQuery.data.items} />}
        </Suspense>
        <Section title="What each figure means">
          <DefinitionList definitions={DEFINITIONS} />
        </Section>
      </PageBody>
    </>
  )
}
