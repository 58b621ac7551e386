import { useMutation, useQuery } from '@tanstack/react-query'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'

export type AdminRole = Schemas['AdminRoleSummary']
export type ChapterPermission = AdminRole['permissions'][number]

export function useAdminRoles() {
  return useQuery({
    queryKey: ['admin-roles'],
    queryFn: () => unwrapData(api.GET('/api/admin/roles')),
  })
}

export function useCreateAdminRole() {
  return useMutation({
    mutationFn: (body: Schemas['AdminRoleCreate']) =>
      unwrapData(api.POST('/api/admin/roles', { body })),
  })
}

export function useUpdateAdminRole() {
  return useMutation({
    mutationFn: ({ id, ...body }: Schemas['AdminRoleUpdate'] & { id: number }) =>
      unwrapData(
        api.PUT('/api/admin/roles/{role_id}', { params: { path: { role_id: id } }, body }),
      ),
  })
}

export function useDeleteAdminRole() {
  return useMutation({
    mutationFn: (id: number) =>
      unwrapData(api.DELETE('/api/admin/roles/{role_id}', { params: { path: { role_id: id } } })),
  })
}
