import type { UseQueryResult } from '@tanstack/react-query'
import { Pencil, Plus, Trash2 } from 'lucide-react'
import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { Panel } from '@/components/ui/Panel'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { DeleteRoleDialog } from './DeleteRoleDialog'
import type { PermissionOption } from './permissions'
import { RoleCard } from './RoleCard'
import { RoleDialog } from './RoleDialog'
import type { Role, RoleHolders, RoleValues } from './types'

type RoleManagerProps<Permission, Item> = {
  title: string
  description: string
  query: UseQueryResult<Item[]>
  permissionOptions: PermissionOption<Permission>[]
  /** The user can keep or remove these on a role that has them, but cannot add them. */
  restrictedPermissions?: Permission[]
  getHolders: (role: Item) => RoleHolders
  onCreate: (values: RoleValues<Permission>) => Promise<Item>
  onUpdate: (values: RoleValues<Permission> & { id: number; version: number }) => Promise<Item>
  onDelete: (roleId: number) => Promise<unknown>
}

/** The whole of a role tab, for admin roles and for member roles. */
export function RoleManager<Permission extends string, Item extends Role<Permission>>(
  props: RoleManagerProps<Permission, Item>,
) {
  const { query, permissionOptions, restrictedPermissions = [], getHolders } = props
  const [dialog, setDialog] = useState<
    { type: 'create' } | { type: 'edit' | 'delete'; role: Item }
  >()
  const closeDialog = () => setDialog(undefined)
  const listGrantableOptions = (role?: Item) =>
    permissionOptions.filter(
      ({ value }) => !restrictedPermissions.includes(value) || role?.permissions.includes(value),
    )

  return (
    <Section
      title={props.title}
      description={props.description}
      actions={
        <Button onClick={() => setDialog({ type: 'create' })}>
          <Plus aria-hidden /> Create role
        </Button>
      }
    >
      <QueryResult query={query}>
        {(roles) => (
          <div className="grid gap-4 md:grid-cols-2 lg:grid-cols-3">
            {roles.map((role) => (
              <RoleCard
                key={role.id}
                role={role}
                holders={getHolders(role)}
                permissionOptions={permissionOptions}
                actions={[
                  {
                    label: 'Edit',
                    icon: Pencil,
                    onSelect: () => setDialog({ type: 'edit', role }),
                  },
                  {
                    label: 'Delete',
                    icon: Trash2,
                    isDestructive: true,
                    isHidden: role.is_default,
                    onSelect: () => setDialog({ type: 'delete', role }),
                  },
                ]}
              />
            ))}
          </div>
        )}
      </QueryResult>
      <PermissionReference options={permissionOptions} />

      {dialog?.type === 'create' && (
        <RoleDialog<RoleValues<Permission>>
          title="Create a role"
          submitLabel="Create role"
          defaultValues={{ name: '', description: '', permissions: [] }}
          permissionOptions={listGrantableOptions()}
          onSave={props.onCreate}
          onClose={closeDialog}
        />
      )}
      {dialog?.type === 'edit' && (
        <RoleDialog
          title={`Edit ${dialog.role.name}`}
          submitLabel="Save changes"
          defaultValues={dialog.role}
          permissionOptions={listGrantableOptions(dialog.role)}
          onSave={props.onUpdate}
          onClose={closeDialog}
        />
      )}
      {dialog?.type === 'delete' && (
        <DeleteRoleDialog
          name={dialog.role.name}
          holders={getHolders(dialog.role)}
          onDelete={() => props.onDelete(dialog.role.id)}
          onClose={closeDialog}
        />
      )}
    </Section>
  )
}

function PermissionReference({ options }: { options: PermissionOption<string>[] }) {
  return (
    <Panel title="What each permission allows" headingLevel="h3">
      <dl className="-my-3 divide-y text-sm">
        {options.map(({ value, label, hint }) => (
          <div key={value} className="grid gap-x-6 gap-y-1 py-3 sm:grid-cols-[12rem_1fr]">
            <dt className="font-semibold">{label}</dt>
            <dd className="text-muted">{hint}</dd>
          </div>
        ))}
      </dl>
    </Panel>
  )
}
