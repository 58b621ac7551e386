import { Check } from 'lucide-react'
import { ActionMenu, type MenuAction } from '@/components/ui/ActionMenu'
import { Badge } from '@/components/ui/Badge'
import { Link } from '@/components/ui/Link'
import { formatCount, formatDate } from '@/lib/format'
import type { PermissionOption } from './permissions'
import type { Role, RoleHolders } from './types'

type RoleCardProps = {
  role: Role<string>
  holders: RoleHolders
  permissionOptions: PermissionOption<string>[]
  actions: MenuAction[]
}

export function RoleCard({ role, holders, permissionOptions, actions }: RoleCardProps) {
  const permissions = permissionOptions.filter(({ value }) => role.permissions.includes(value))
  return (
    <article aria-label={role.name} className="flex min-w-0 flex-col border">
      <div className="flex items-center gap-2 border-b py-1.5 pr-1.5 pl-4 sm:pl-5">
        <div className="flex min-w-0 flex-1 flex-wrap items-center gap-2 py-1">
          <h3 className="min-w-0 text-lg">{role.name}</h3>
          {role.is_default && <Badge tone="info">Default</Badge>}
        </div>
        <ActionMenu label={`Actions for ${role.name}`} actions={actions} />
      </div>
      <div className="flex flex-1 flex-col gap-3 p-4 text-sm sm:p-5">
        {role.description && <p className="text-muted">{role.description}</p>}
        {permissions.length === 0 && <p className="font-medium">No permissions</p>}
        <ul className="flex flex-col gap-2 font-medium empty:hidden">
          {permissions.map(({ value, label }) => (
            <li key={value} className="flex items-center gap-2">
              <Check aria-hidden size={16} className="shrink-0 text-success" /> {label}
            </li>
          ))}
        </ul>
      </div>
      <div className="flex flex-wrap justify-between gap-2 border-t bg-panel px-4 py-3 text-sm text-muted sm:px-5">
        {holders.count > 0 ? (
          <Link to={holders.path} className="text-link">
            {formatCount(holders.count, holders.noun)}
          </Link>
        ) : (
          <span>{formatCount(holders.count, holders.noun)}</span>
        )}
        <span>Created {formatDate(role.created_at)}</span>
      </div>
    </article>
  )
}
