import { useMutation, useQuery } from '@tanstack/react-query'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'

export type MemberRole = Schemas['MemberRoleSummary']
export type MemberPermission = MemberRole['permissions'][number]

const LIST_PATH = '/api/admin/chapters/{chapter_id}/member-roles'
const ROLE_PATH = '/api/admin/chapters/{chapter_id}/member-roles/{role_id}'

export function useMemberRoles(chapterId: number) {
  return useQuery({
    queryKey: ['member-roles', chapterId],
    queryFn: () => unwrapData(api.GET(LIST_PATH, { params: { path: { chapter_id: chapterId } } })),
  })
}

export function useCreateMemberRole(chapterId: number) {
  return useMutation({
    mutationFn: (body: Schemas['MemberRoleCreate']) =>
      unwrapData(api.POST(LIST_PATH, { params: { path: { chapter_id: chapterId } }, body })),
  })
}

export function useUpdateMemberRole(chapterId: number) {
  return useMutation({
    mutationFn: ({ id, ...body }: Schemas['MemberRoleUpdate'] & { id: number }) =>
      unwrapData(
        api.PUT(ROLE_PATH, { params: { path: { chapter_id: chapterId, role_id: id } }, body }),
      ),
  })
}

export function useDeleteMemberRole(chapterId: number) {
  return useMutation({
    mutationFn: (id: number) =>
      unwrapData(
        api.DELETE(ROLE_PATH, { params: { path: { chapter_id: chapterId, role_id: id } } }),
      ),
  })
}
