import type { SelectOption } from '@/components/ui/controls'
import type { AdminRole } from '@/lib/api/admin/accounts'
import { listIdOptions } from '@/lib/selectOptions'
import type { Schemas } from '@/types/schemas'

export const SUPER_ADMIN_OPTION = { value: 'super_admin', label: 'Super admin' } as const

export type AdminFormValues = {
  name: string
  email: string
  /** One select chooses between the super admin role and the id of an admin role. */
  role: typeof SUPER_ADMIN_OPTION.value | number
  chapter_id: number | ''
}

export function buildAdminBody(values: AdminFormValues): Required<Schemas['AdminInvitation']> {
  const { name, email, role, chapter_id } = values
  return role === 'super_admin'
    ? { name, email, role, chapter_id: null, admin_role_id: null }
    : { name, email, role: 'chapter_admin', chapter_id: chapter_id || null, admin_role_id: role }
}

export function listRoleOptions(roles: AdminRole[]): SelectOption[] {
  return [...listIdOptions(roles), SUPER_ADMIN_OPTION]
}
