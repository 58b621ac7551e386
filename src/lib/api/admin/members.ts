import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'
import { saveDownload } from '@/lib/api/download'
import { showErrorToast } from '@/lib/api/queryClient'
import type { QueryOf, Schemas } from '@/types/schemas'

export type Member = Schemas['RosterMember']
type RosterQuery = QueryOf<'list_members'>
export type RosterFilters = Omit<QueryOf<'export_members'>, 'format'>
export type MemberRole = Schemas['MemberRoleSummary']
export type MemberPermission = MemberRole['permissions'][number]

export const ROSTER_PATH = '/api/admin/chapters/{chapter_id}/members'
const ROLES_PATH = '/api/admin/chapters/{chapter_id}/member-roles'
const ROLE_PATH = '/api/admin/chapters/{chapter_id}/member-roles/{role_id}'

export function buildChapterParams(chapterId: number): { path: { chapter_id: number } } {
  return { path: { chapter_id: chapterId } }
}

export function buildMemberParams(
  chapterId: number,
  memberId: number,
): { path: { chapter_id: number; member_id: number } } {
  return { path: { chapter_id: chapterId, member_id: memberId } }
}

export function useRoster(chapterId: number, query: RosterQuery) {
  return useQuery({
    queryKey: ['roster', chapterId, query],
    queryFn: () =>
      unwrapData(api.GET(ROSTER_PATH, { params: { ...buildChapterParams(chapterId), query } })),
    placeholderData: keepPreviousData,
  })
}

export function useAddMember(chapterId: number) {
  return useMutation({
    mutationFn: (body: Schemas['MemberDetailsRequest']) =>
      unwrapData(api.POST(ROSTER_PATH, { params: buildChapterParams(chapterId), body })),
  })
}

export function useEditMember(chapterId: number) {
  return useMutation({
    mutationFn: ({ id, ...body }: Schemas['UpdateMemberRequest'] & { id: number }) =>
      unwrapData(
        api.PUT(`${ROSTER_PATH}/{member_id}`, { params: buildMemberParams(chapterId, id), body }),
      ),
  })
}

export function useChangeMemberStatus(chapterId: number) {
  return useMutation({
    mutationFn: ({ id, ...body }: Schemas['MemberStatusRequest'] & { id: number }) =>
      unwrapData(
        api.PUT(`${ROSTER_PATH}/{member_id}/status`, {
          params: buildMemberParams(chapterId, id),
          body,
        }),
      ),
    onError: showErrorToast,
  })
}

export function useApproveJoinRequests(chapterId: number) {
  return useMutation({
    mutationFn: (memberIds: number[]) =>
      unwrapData(
        api.POST(`${ROSTER_PATH}/approve`, {
          params: buildChapterParams(chapterId),
          body: { member_ids: memberIds },
        }),
      ),
    onError: showErrorToast,
  })
}

export function useExportRoster(chapter: Schemas['ManagedChapter'], filters: RosterFilters) {
  return useMutation({
    mutationFn: (format: 'csv' | 'xlsx') =>
      saveDownload(
        api.GET(`${ROSTER_PATH}/export`, {
          params: { ...buildChapterParams(chapter.id), query: { ...filters, format } },
          parseAs: 'blob',
        }),
        `${chapter.slug}-members.${format}`,
      ),
    meta: { isReadOnly: true },
    onError: showErrorToast,
  })
}

export function useMemberRoles(chapterId: number) {
  return useQuery({
    queryKey: ['member-roles', chapterId],
    queryFn: () => unwrapData(api.GET(ROLES_PATH, { params: buildChapterParams(chapterId) })),
  })
}

export function useCreateMemberRole(chapterId: number) {
  return useMutation({
    mutationFn: (body: Schemas['MemberRoleCreate']) =>
      unwrapData(api.POST(ROLES_PATH, { params: buildChapterParams(chapterId), body })),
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
