import { Upload, UserPlus } from 'lucide-react'
import { useState } from 'react'
import { Link } from 'react-router-dom'
import { Button } from '@/components/ui/Button'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { Notice } from '@/components/ui/Notice'
import { Pagination } from '@/components/ui/Pagination'
import { QueryResult } from '@/components/ui/QueryResult'
import { ResultBar } from '@/components/ui/ResultBar'
import { Section } from '@/components/ui/Section'
import { Skeleton } from '@/components/ui/Skeleton'
import { useMemberRoles } from '@/lib/api/memberRoles'
import { useRoster } from '@/lib/api/members'
import { formatCount } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { EmptyRoster } from './EmptyRoster'
import { MemberDialog } from './MemberDialog'
import { RosterExportButtons } from './RosterExportButtons'
import { RosterTable } from './RosterTable'
import { NO_FILTERS, SORT_OPTIONS, STATUS_OPTIONS, useRosterFilters } from './useRosterFilters'

export default function RosterTab() {
  const { chapter, basePath } = useChapterDashboard()
  const [isAdding, setIsAdding] = useState(false)
  const roleOptions = useMemberRoles(chapter.id).data?.map(({ id, name }) => ({
    value: id,
    label: name,
  }))
  const { filters, setFilters, page, setPage, apiFilters } = useRosterFilters(roleOptions)
  const rosterQuery = useRoster(chapter.id, { ...apiFilters, page })
  const pendingCount = useRoster(chapter.id, { status: 'pending', page_size: 1 }).data?.total_count
  const isPendingView = filters.status === 'pending'
  // While other filters load, the data on screen is that of the previous filters.
  const hasNoMatches = rosterQuery.data?.total_count === 0 && !rosterQuery.isPlaceholderData
  const isRosterEmpty = hasNoMatches && !filters.search && !filters.status && !filters.role

  return (
    <Section
      title="User Management"
      description="Your chapter's members and join requests. This list is never shown in public."
      actions={
        <>
          <Button onClick={() => setIsAdding(true)}>
            <UserPlus aria-hidden /> Add member
          </Button>
          <Button asChild variant="secondary">
            <Link to={`${basePath}/users/import`}>
              <Upload aria-hidden /> Import
            </Link>
          </Button>
        </>
      }
    >
      {pendingCount && !isPendingView ? (
        <Notice tone="warning">
          {formatCount(pendingCount, 'join request is', 'join requests are')} waiting.{' '}
          <Link to="?status=pending" className="text-link">
            Review join requests
          </Link>
        </Notice>
      ) : null}
      {!isRosterEmpty && (
        <FilterPanel>
          <SearchFilter
            label="Search members"
            placeholder="Name, e-mail or phone"
            value={filters.search}
            onChange={(search) => setFilters({ search })}
          />
          <SelectFilter
            label="Status"
            emptyLabel="All statuses"
            options={STATUS_OPTIONS}
            value={filters.status}
            onChange={(status) => setFilters({ status })}
          />
          <SelectFilter
            label="Role"
            emptyLabel="All roles"
            options={roleOptions ?? []}
            value={filters.role}
            onChange={(role) => setFilters({ role })}
          />
          <SelectFilter
            label="Sort by"
            options={SORT_OPTIONS}
            value={filters.sort}
            onChange={(sort) => setFilters({ sort })}
          />
        </FilterPanel>
      )}
      <QueryResult query={rosterQuery}>
        {({ items, total_count: totalCount }) =>
          hasNoMatches ? (
            <EmptyRoster filters={apiFilters} onClearFilters={() => setFilters(NO_FILTERS)} />
          ) : totalCount === 0 ? (
            <Skeleton className="h-56" />
          ) : (
            <>
              <ResultBar
                summary={formatCount(totalCount, isPendingView ? 'join request' : 'member')}
              >
                <RosterExportButtons filters={apiFilters} />
              </ResultBar>
              {items.length > 0 ? (
                <RosterTable members={items} isPendingView={isPendingView} />
              ) : (
                <Notice>Nobody is left on this page. Choose Previous to see the others.</Notice>
              )}
              <Pagination page={page} totalCount={totalCount} onPageChange={setPage} />
            </>
          )
        }
      </QueryResult>
      {isAdding && <MemberDialog onClose={() => setIsAdding(false)} />}
    </Section>
  )
}
