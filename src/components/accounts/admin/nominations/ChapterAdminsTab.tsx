import { UserPlus, Users } from 'lucide-react'
import { useState } from 'react'
import { ActionButton } from '@/components/ui/ActionButton'
import { Button } from '@/components/ui/Button'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { EmptyState } from '@/components/ui/EmptyState'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { StatusBadge } from '@/components/ui/StatusBadge'
import { useChapterTeam, useWithdrawNomination, type Nomination } from '@/lib/api/admin/nominations'
import { showErrorToast } from '@/lib/api/queryClient'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import type { Schemas } from '@/types/schemas'
import { NominationDialog } from './NominationDialog'
import { NominationList } from './NominationList'

const COLUMNS: Column<Schemas['TeamAdmin']>[] = [
  { header: 'Name', renderCell: (admin) => admin.name },
  { header: 'E-mail', renderCell: (admin) => admin.email },
  { header: 'Role', renderCell: (admin) => admin.admin_role_name },
  { header: 'Status', renderCell: (admin) => <StatusBadge status={admin.status} /> },
]

export default function ChapterAdminsTab() {
  const { chapter } = useChapterDashboard()
  const teamQuery = useChapterTeam(chapter.id)
  const withdrawNomination = useWithdrawNomination(chapter.id)
  const [isNominating, setIsNominating] = useState(false)

  function handleWithdraw({ id }: Nomination): void {
    withdrawNomination.mutate(id, {
      onSuccess: () => toast.success('Nomination withdrawn'),
      onError: showErrorToast,
    })
  }

  return (
    <Section
      title="Admins"
      description="Everyone who can sign in to this chapter. To share the work or hand over, nominate someone."
      actions={
        <Button disabled={!teamQuery.data} onClick={() => setIsNominating(true)}>
          <UserPlus aria-hidden /> Nominate an admin
        </Button>
      }
    >
      <QueryResult query={teamQuery}>
        {({ admins, nominations, roles }) => (
          <>
            <NominationList
              title="Waiting for a super admin"
              nominations={nominations}
              renderActions={(nomination) => (
                <ActionButton
                  variant="secondary"
                  size="small"
                  onClick={() => handleWithdraw(nomination)}
                >
                  Withdraw
                </ActionButton>
              )}
            />
            {admins.length > 0 ? (
              <DataTable
                caption="Admins"
                columns={COLUMNS}
                rows={admins}
                getRowKey={({ id }) => id}
              />
            ) : (
              <EmptyState
                icon={Users}
                title="This chapter has no admin"
                description="Invite one under Admin Management."
              />
            )}
            {isNominating && (
              <NominationDialog
                chapterId={chapter.id}
                roles={roles}
                onClose={() => setIsNominating(false)}
              />
            )}
          </>
        )}
      </QueryResult>
    </Section>
  )
}
