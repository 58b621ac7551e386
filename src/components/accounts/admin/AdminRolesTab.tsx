import {
  useAdminRoles,
  useCreateAdminRole,
  useDeleteAdminRole,
  useUpdateAdminRole,
} from '@/lib/api/admin/accounts'
import { ADMIN_PERMISSIONS } from '@/components/layout/roles/permissions'
import { RoleManager } from '@/components/layout/roles/RoleManager'

export default function AdminRolesTab() {
  return (
    <RoleManager
      title="Role Management"
      description="A chapter admin holds one role, which sets what they can do in their chapter. A change applies at once to everyone who holds it."
      query={useAdminRoles()}
      permissionOptions={ADMIN_PERMISSIONS}
      getHolders={(role) => ({
        count: role.assigned_count,
        noun: 'admin',
        path: `/admin/dashboard/admins?role=${role.id}`,
      })}
      onCreate={useCreateAdminRole().mutateAsync}
      onUpdate={useUpdateAdminRole().mutateAsync}
      onDelete={useDeleteAdminRole().mutateAsync}
    />
  )
}
