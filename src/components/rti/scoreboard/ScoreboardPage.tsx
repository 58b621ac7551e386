import { plural, t } from '@lingui/core/macro'
import { FileQuestion } from 'lucide-react'
import { PageBody } from '@/components/layout/PageBody'
import { RtiHeader } from '@/components/rti/RtiHeader'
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
import { formatMedian, formatPercent, listDefinitions } from './figures'
import { RtiTotals } from './RtiTotals'
import { ScoreboardCharts } from './ScoreboardCharts'

type Row = Schemas['ScoreboardRow']

function getGroups() {
  return {
    authority: {
      label: t`Authority`,
      formatSummary: (count: number) =>
        plural(count, { one: '# authority', other: '# authorities' }),
      noMatchTitle: t`No authorities found`,
    },
    city: {
      label: t`City`,
      formatSummary: (count: number) => plural(count, { one: '# city', other: '# cities' }),
      noMatchTitle: t`No cities found`,
    },
  }
}

function listFigureColumns(): Column<Row>[] {
  return [
    { header: t`Requests`, isNumeric: true, renderCell: (row) => formatNumber(row.request_count) },
    {
      header: t`Answered in time`,
      isNumeric: true,
      renderCell: (row) => formatPercent(row.in_time_percent),
    },
    {
      header: t`Median days to reply`,
      isNumeric: true,
      renderCell: (row) => formatMedian(row.median_reply_days),
    },
    { header: t`Refusals`, isNumeric: true, renderCell: (row) => formatNumber(row.refusal_count) },
    { header: t`Appeals`, isNumeric: true, renderCell: (row) => formatNumber(row.appeal_count) },
  ]
}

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
  const groups = getGroups()
  const { filters, setFilters, page, listState } = useListFilters(
    { search: '', group: 'authority' },
    { group: Object.keys(groups) },
  )
  const group = filters.group as keyof typeof groups
  const { label, ...listTexts } = groups[group]
  const scoreboardQuery = useScoreboard({ ...filters, group, page })
  return (
    <>
      <RtiHeader
        title={t`RTI scoreboard`}
        description={t`How authorities answer. It counts only the requests that our chapters have published, not all that an authority receives.`}
      />
      <PageBody>
        <RtiTotals />
        <div className="flex flex-col gap-4">
          <FilterPanel>
            <SearchFilter
              label={t`Search the scoreboard`}
              value={filters.search}
              onChange={(search) => setFilters({ search })}
            />
            <SelectFilter
              label={t`Compare by`}
              options={Object.entries(groups).map(([value, { label }]) => ({ value, label }))}
              value={group}
              onChange={(group) => setFilters({ group })}
            />
          </FilterPanel>
          <PagedList
            query={scoreboardQuery}
            state={{ ...listState, isFiltered: filters.search !== '' }}
            {...listTexts}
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
                title={t`Nothing to compare yet`}
                description={t`The scoreboard fills as chapters publish their requests.`}
              />
            }
          >
            {(rows) => (
              <DataTable
                caption={t`RTI scoreboard`}
                columns={[{ header: label, renderCell: renderName }, ...listFigureColumns()]}
                rows={rows}
                getRowKey={(row) => row.id}
              />
            )}
          </PagedList>
        </div>
        {scoreboardQuery.data && <ScoreboardCharts rows={scoreboardQuery.data.items} />}
        <Section title={t`What each figure means`}>
          <DefinitionList definitions={listDefinitions()} />
        </Section>
      </PageBody>
    </>
  )
}
