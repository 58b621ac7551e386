import { MessageCircle, Upload, UserPlus } from 'lucide-react'
import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { ExportButtons } from '@/components/ui/ExportButtons'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { PagedList } from '@/components/ui/PagedList'
import { Section } from '@/components/ui/Section'
import { Skeleton } from '@/components/ui/Skeleton'
import { useExportRoster, useMemberRoles, useRoster } from '@/lib/api/admin/members'
import { useMemberTags } from '@/lib/api/admin/memberSelections'
import { formatCount } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { NoJoinRequests, NoMembers } from './emptyStates'
import { RosterDialog, type RosterDialogState } from './RosterDialog'
import { RosterTable } from './RosterTable'
import { SORT_OPTIONS, STATUS_OPTIONS, useRosterFilters } from './useRosterFilters'

export default function RosterTab() {
  const { chapter, basePath } = useChapterDashboard()
  const [dialog, setDialog] = useState<RosterDialogState>()
  const tags = useMemberTags(chapter.id).data?.map(({ name }) => name) ?? []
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
  const isFiltered = isPendingView
    ? Boolean(filters.search || filters.role || filters.tag)
    : listState.isFiltered
  const totalCount = rosterQuery.data?.total_count
  // While other filters load, the data on screen is that of the previous filters.
  const isRosterEmpty = totalCount === 0 && !rosterQuery.isPlaceholderData && !listState.isFiltered
  // The URL's tag stays an option after its last member has lost it.
  const tagOptions = [...new Set([...tags, filters.tag])]
    .filter(Boolean)
    .map((tag) => ({ value: tag, label: tag }))
  const exportRoster = useExportRoster(chapter, apiFilters)

  return (
    <Section
      title="User Management"
      description={
        <span className="max-sm:hidden">
          Your chapter’s members and join requests. This list is never shown in public.
        </span>
      }
      actions={
        <>
          <Button className="max-sm:px-3" onClick={() => setDialog({ type: 'edit' })}>
            <UserPlus aria-hidden /> <span className="max-sm:sr-only">Add member</span>
          </Button>
          <Button asChild variant="secondary" className="max-sm:px-3">
            <Link to={`${basePath}/users/import`}>
              <Upload aria-hidden /> <span className="max-sm:sr-only">Import</span>
            </Link>
          </Button>
          <Button
            variant="secondary"
            className="max-sm:px-3"
            onClick={() => setDialog({ type: 'welcome' })}
          >
            <MessageCircle aria-hidden />{' '}
            <span className="max-sm:sr-only">Welcome text and group</span>
          </Button>
        </>
      }
    >
      {!pendingQuery.isFetched && <Skeleton />}
      {pendingCount && !isPendingView ? (
        <Notice tone="warning" className="max-sm:px-3 max-sm:py-1.5">
          {formatCount(pendingCount, 'join request is', 'join requests are')} waiting.{' '}
          <Link to="?status=pending" className="text-link">
            Review join requests
          </Link>
        </Notice>
      ) : null}
      {/* Shown after pendingQuery, whose notice would otherwise push the list down. */}
      <div hidden={!pendingQuery.isFetched} className="flex flex-col gap-2 sm:gap-5">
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
            {tagOptions.length > 0 && (
              <SelectFilter
                label="Tag"
                emptyLabel="All"
                options={tagOptions}
                value={filters.tag}
                onChange={(tag) => setFilters({ tag })}
              />
            )}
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
          {(members) => (
            <RosterTable
              members={members}
              filters={apiFilters}
              totalCount={totalCount ?? 0}
              onOpenDialog={setDialog}
            />
          )}
        </PagedList>
      </div>
      {dialog && <RosterDialog state={dialog} onClose={() => setDialog(undefined)} />}
    </Section>
  )
}
