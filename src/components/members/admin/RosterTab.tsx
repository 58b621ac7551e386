import { Upload, UserPlus } from 'lucide-react'
import { useState } from 'react'
import { Link } from 'react-router-dom'
import { Button } from '@/components/ui/Button'
import { ExportButtons } from '@/components/ui/ExportButtons'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { Notice } from '@/components/ui/Notice'
import { PagedList } from '@/components/ui/PagedList'
import { Section } from '@/components/ui/Section'
import { Skeleton } from '@/components/ui/Skeleton'
import { useExportRoster, useMemberRoles, useRoster } from '@/lib/api/admin/members'
import { formatCount } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { NoJoinRequests, NoMembers } from './emptyStates'
import { MemberDialog } from './MemberDialog'
import { RosterTable } from './RosterTable'
import { SORT_OPTIONS, STATUS_OPTIONS, useRosterFilters } from './useRosterFilters'

export default function RosterTab() {
  const { chapter, basePath } = useChapterDashboard()
  const [isAdding, setIsAdding] = useState(false)
  const roleOptions = useMemberRoles(chapter.id).data?.map(({ id, name }) => ({
    value: id,
    label: name,
  }))
  const { filters, setFilters, page, listState, sort, setSort, apiFilters } =
    useRosterFilters(roleOptions)
  const rosterQuery = useRoster(chapter.id, { ...apiFilters, page })
  const pendingQuery = useRoster(chapter.id, { status: 'pending', page_size: 1 })
  const pendingCount = pendingQuery.data?.total_count
  const isPendingView = filters.status === 'pending'
  // The pending view has an empty state of its own, so its status does not count as a filter.
  const isFiltered = isPendingView ? Boolean(filters.search || filters.role) : listState.isFiltered
  const totalCount = rosterQuery.data?.total_count
  // While other filters load, the data on screen is that of the previous filters.
  const isRosterEmpty = totalCount === 0 && !rosterQuery.isPlaceholderData && !listState.isFiltered
  const exportRoster = useExportRoster(chapter, apiFilters)

  return (
    <Section
      title="User Management"
      description="Your chapter’s members and join requests. This list is never shown in public."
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
      {!pendingQuery.isFetched && <Skeleton />}
      {pendingCount && !isPendingView ? (
        <Notice tone="warning">
          {formatCount(pendingCount, 'join request is', 'join requests are')} waiting.{' '}
          <Link to="?status=pending" className="text-link">
            Review join requests
          </Link>
        </Notice>
      ) : null}
      {/* Shown after pendingQuery, whose notice would otherwise push the list down. */}
      <div hidden={!pendingQuery.isFetched} className="flex flex-col gap-5">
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
              emptyLabel="All"
              options={STATUS_OPTIONS}
              value={filters.status}
              onChange={(status) => setFilters({ status })}
            />
            <SelectFilter
              label="Role"
              emptyLabel="All"
              options={roleOptions ?? []}
              value={filters.role}
              onChange={(role) => setFilters({ role })}
            />
            <SelectFilter label="Sort by" options={SORT_OPTIONS} value={sort} onChange={setSort} />
          </FilterPanel>
        )}
        <PagedList
          query={rosterQuery}
          state={{ ...listState, isFiltered }}
          noun={isPendingView ? 'join request' : 'member'}
          actions={totalCount !== 0 && <ExportButtons mutation={exportRoster} />}
          emptyState={
            isPendingView ? (
              <NoJoinRequests onShowMembers={listState.clearFilters} />
            ) : (
              <NoMembers />
            )
          }
        >
          {(members) => <RosterTable members={members} isPendingView={isPendingView} />}
        </PagedList>
      </div>
      {isAdding && <MemberDialog onClose={() => setIsAdding(false)} />}
    </Section>
  )
}
