import { Landmark, Merge, Pencil, Plus } from 'lucide-react'
import { useState } from 'react'
import { ActionMenu } from '@/components/ui/ActionMenu'
import { BackLink } from '@/components/ui/BackLink'
import { Button } from '@/components/ui/Button'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter } from '@/components/ui/filters'
import { PagedList } from '@/components/ui/PagedList'
import { Section } from '@/components/ui/Section'
import { useAuthorities, type RtiAuthority } from '@/lib/api/admin/rti'
import { useCurrentUser } from '@/lib/auth/useAuth'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { useListFilters } from '@/lib/useListFilters'
import { AuthorityDialog } from './AuthorityDialog'
import { describeAuthority, LEVEL_LABELS } from './labels'
import { MergeDialog } from './MergeDialog'

const COLUMNS: Column<RtiAuthority>[] = [
  { header: 'Name', renderCell: ({ name }) => name },
  { header: 'Place', renderCell: ({ place }) => place },
  { header: 'Government', renderCell: ({ level }) => LEVEL_LABELS[level] },
  { header: 'Fee, ₹', isNumeric: true, renderCell: ({ fee_rupees }) => fee_rupees ?? '—' },
  { header: 'Word limit', isNumeric: true, renderCell: ({ word_limit }) => word_limit ?? '—' },
]

export default function AuthoritiesTab() {
  const { chapter, basePath, hasPermission } = useChapterDashboard()
  const canEdit = hasPermission('manage_content')
  const canMerge = useCurrentUser().permissions.includes('manage_chapters')
  const { filters, setFilters, page, listState } = useListFilters({ search: '' })
  const authoritiesQuery = useAuthorities(chapter.id, { ...filters, page })
  const [editor, setEditor] = useState<{ authority?: RtiAuthority }>()
  const [duplicate, setDuplicate] = useState<RtiAuthority>()

  const renderActions = (authority: RtiAuthority) => (
    <ActionMenu
      label={`Actions for ${describeAuthority(authority)}`}
      actions={[
        { label: 'Edit', icon: Pencil, onSelect: () => setEditor({ authority }) },
        {
          label: 'Merge into another',
          icon: Merge,
          isHidden: !canMerge,
          onSelect: () => setDuplicate(authority),
        },
      ]}
    />
  )

  return (
    <>
      <BackLink to={`${basePath}/rti`} label="All RTI requests" />
      <Section
        title="Authorities"
        description="Every chapter shares this list. A super admin can merge duplicates."
        actions={
          canEdit && (
            <Button onClick={() => setEditor({})}>
              <Plus aria-hidden /> Add an authority
            </Button>
          )
        }
      >
        <FilterPanel>
          <SearchFilter
            label="Search authorities"
            placeholder="Name or place"
            value={filters.search}
            onChange={(search) => setFilters({ search })}
          />
        </FilterPanel>
        <PagedList
          query={authoritiesQuery}
          state={listState}
          noun="authority"
          pluralNoun="authorities"
          emptyState={
            <EmptyState
              icon={Landmark}
              title="No authorities yet"
              description="Add the offices that your chapter files with."
            />
          }
        >
          {(authorities) => (
            <DataTable
              caption="Authorities"
              columns={COLUMNS}
              rows={authorities}
              getRowKey={({ id }) => id}
              renderActions={canEdit ? renderActions : undefined}
            />
          )}
        </PagedList>
      </Section>
      {editor && <AuthorityDialog {...editor} onClose={() => setEditor(undefined)} />}
      {duplicate && <MergeDialog duplicate={duplicate} onClose={() => setDuplicate(undefined)} />}
    </>
  )
}
