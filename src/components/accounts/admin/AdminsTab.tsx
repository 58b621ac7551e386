import { UserPlus } from 'lucide-react'
import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { Link } from '@/components/ui/Link'
import { PagedList } from '@/components/ui/PagedList'
import { Section } from '@/components/ui/Section'
import { useAdminRoles, useAdmins, type Admin } from '@/lib/api/admin/accounts'
import { useManagedChapterOptions } from '@/lib/api/admin/chapters'
import { useListFilters } from '@/lib/useListFilters'
import { AdminCommandDialog } from './AdminCommandDialog'
import { listRoleOptions } from './adminForm'
import { AdminTable, type AdminDialogState } from './AdminTable'
import { DeleteAdminDialog } from './DeleteAdminDialog'
import { EditAdminDialog } from './EditAdminDialog'
import { InvitationLinkDialog } from './InvitationLinkDialog'
import { InviteAdminDialog } from './InviteAdminDialog'
import { NominationReview } from './nominations/NominationReview'
import { SignInPolicyPanel } from './SignInPolicyPanel'

const DEFAULT_FILTERS = { search: '', status: '', role: '', chapter: '' }
const STATUS_OPTIONS = [
  { value: 'active', label: 'Active' },
  { value: 'pending', label: 'Pending' },
  { value: 'inactive', label: 'Inactive' },
]

export default function AdminsTab() {
  const { filters, setFilters, page, listState } = useListFilters(DEFAULT_FILTERS, {
    status: STATUS_OPTIONS.map(({ value }) => value),
  })
  const { data: roles = [] } = useAdminRoles()
  const chapterOptions = useManagedChapterOptions()
  const chapterId = Number(filters.chapter) || undefined
  const adminsQuery = useAdmins({
    page,
    search: filters.search,
    status: (filters.status as Admin['status']) || undefined,
    role: filters.role === 'super_admin' ? filters.role : undefined,
    admin_role_id: Number(filters.role) || undefined,
    chapter_id: chapterId,
  })
  // Held here, so that a dialog stays open when a refetch removes its row.
  const [dialog, setDialog] = useState<AdminDialogState | { type: 'invite' }>()
  const closeDialog = () => setDialog(undefined)

  return (
    <Section
      title="Admin Management"
      description="Everyone who can sign in. An admin is pending until they accept their invitation."
      actions={
        <>
          <Button asChild variant="secondary">
            <Link to="/admin/dashboard/admins/invite">Invite many</Link>
          </Button>
          <Button onClick={() => setDialog({ type: 'invite' })}>
            <UserPlus aria-hidden /> Invite admin
          </Button>
        </>
      }
    >
      <NominationReview />
      <FilterPanel>
        <SearchFilter
          label="Search admins"
          placeholder="Name, e-mail or chapter"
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
          options={listRoleOptions(roles)}
          value={filters.role}
          onChange={(role) => setFilters({ role })}
        />
        <SelectFilter
          label="Chapter"
          emptyLabel="All"
          options={chapterOptions}
          value={filters.chapter}
          onChange={(chapter) => setFilters({ chapter })}
        />
      </FilterPanel>
      <PagedList query={adminsQuery} state={listState} noun="admin">
        {(admins) => <AdminTable admins={admins} onOpenDialog={setDialog} />}
      </PagedList>
      <SignInPolicyPanel />

      {dialog?.type === 'invite' && (
        <InviteAdminDialog defaults={{ chapter_id: chapterId }} onClose={closeDialog} />
      )}
      {dialog?.type === 'edit' && <EditAdminDialog {...dialog} onClose={closeDialog} />}
      {dialog?.type === 'delete' && <DeleteAdminDialog {...dialog} onClose={closeDialog} />}
      {dialog?.type === 'command' && <AdminCommandDialog {...dialog} onClose={closeDialog} />}
      {dialog?.type === 'link' && <InvitationLinkDialog {...dialog} onClose={closeDialog} />}
    </Section>
  )
}
