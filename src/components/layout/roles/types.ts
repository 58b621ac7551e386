export type RoleValues<Permission> = {
  name: string
  description: string
  permissions: Permission[]
}

/** The fields that an admin role and a member role share. */
export type Role<Permission> = RoleValues<Permission> & {
  id: number
  is_default: boolean
  created_at: string
  version: number
}

export type RoleHolders = {
  count: number
  /** The singular, such as "admin". */
  noun: string
  /** The list of the holders. */
  path: string
}
