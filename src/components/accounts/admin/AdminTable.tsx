import { Link2, Pencil, Send, ShieldCheck, ShieldOff, Trash2, UserCheck, UserX } from 'lucide-react'
import { ActionMenu, type MenuAction } from '@/components/ui/ActionMenu'
import { Badge } from '@/components/ui/Badge'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { Link } from '@/components/ui/Link'
import { StatusBadge } from '@/components/ui/StatusBadge'
import { useCreateInvitationLink, type Admin, type AdminCommand } from '@/lib/api/admin/accounts'
import { useCurrentUser } from '@/lib/auth/useAuth'
import { formatDate, formatDateTime } from '@/lib/format'
import type { Schemas } from '@/types/schemas'
import { SUPER_ADMIN_OPTION } from './adminForm'
import { InvitationStatus } from './InvitationStatus'

export type AdminDialogState =
  | { type: 'edit' | 'delete'; admin: Admin }
  | { type: 'command'; admin: Admin; command: AdminCommand }
  | { type: 'link'; admin: Admin; link: Schemas['InvitationLink'] }

const COLUMNS: Column<Admin>[] = [
  { header: 'Admin', renderCell: (admin) => <AdminName admin={admin} /> },
  { header: 'Role', renderCell: (admin) => admin.admin_role_name ?? SUPER_ADMIN_OPTION.label },
  {
    header: 'Chapter',
    renderCell: ({ chapter, chapter_id }) =>
      chapter_id ? (
        <Link to={`/admin/chapters/${chapter_id}`} className="text-link">
          {chapter}
        </Link>
      ) : (
        'All chapters'
      ),
  },
  {
    header: 'Status',
    renderCell: (admin) => (
      <div className="flex flex-wrap items-center gap-x-3 gap-y-1">
        <StatusBadge status={admin.status} />
        {admin.has_two_step && (
          <span className="flex items-center gap-1 text-xs whitespace-nowrap text-muted">
            <ShieldCheck aria-hidden size={14} /> Two-step
          </span>
        )}
        {admin.invitation && <InvitationStatus invitation={admin.invitation} email={admin.email} />}
      </div>
    ),
  },
  {
    header: 'Last sign-in',
    isDate: true,
    renderCell: ({ last_login }) => (last_login ? formatDateTime(last_login) : 'Never'),
  },
  { header: 'Added', isDate: true, renderCell: (admin) => formatDate(admin.created_at) },
]

type AdminTableProps = { admins: Admin[]; onOpenDialog: (dialog: AdminDialogState) => void }

export function AdminTable({ admins, onOpenDialog }: AdminTableProps) {
  const user = useCurrentUser()
  const createLink = useCreateInvitationLink()

  function listActions(admin: Admin): MenuAction[] {
    const openCommand = (command: AdminCommand) => () =>
      onOpenDialog({ type: 'command', admin, command })
    const openLink = () =>
      createLink.mutate(admin.id, {
        onSuccess: (link) => onOpenDialog({ type: 'link', admin, link }),
      })
    const isPending = admin.status === 'pending'
    return [
      {
        label: 'Edit or move',
        icon: Pencil,
        onSelect: () => onOpenDialog({ type: 'edit', admin }),
      },
      {
        label: 'Resend invitation',
        icon: Send,
        isHidden: !isPending,
        onSelect: openCommand('resend-invitation'),
      },
      { label: 'Copy invitation link', icon: Link2, isHidden: !isPending, onSelect: openLink },
      {
        label: 'Reset two-step sign-in',
        icon: ShieldOff,
        isHidden: !admin.has_two_step || admin.id === user.id,
        onSelect: openCommand('reset-two-step'),
      },
      admin.status === 'inactive'
        ? { label: 'Reactivate', icon: UserCheck, onSelect: openCommand('reactivate') }
        : { label: 'Deactivate', icon: UserX, onSelect: openCommand('deactivate') },
      {
        label: 'Delete',
        icon: Trash2,
        isDestructive: true,
        onSelect: () => onOpenDialog({ type: 'delete', admin }),
      },
    ]
  }

  return (
    <DataTable
      caption="Admins"
      columns={COLUMNS}
      rows={admins}
      getRowKey={(admin) => admin.id}
      renderActions={(admin) => (
        <ActionMenu label={`Actions for ${admin.name}`} actions={listActions(admin)} />
      )}
    />
  )
}

function AdminName({ admin }: { admin: Admin }) {
  const isCurrentUser = useCurrentUser().id === admin.id
  return (
    <>
      {admin.name} {isCurrentUser && <Badge tone="info">You</Badge>}
      <span className="block text-sm font-normal text-muted lg:min-w-48">{admin.email}</span>
      {admin.is_email_refused && (
        <span className="block text-sm font-normal text-danger">
          Mail to this address was refused. Check it for a mistake.
        </span>
      )}
    </>
  )
}
