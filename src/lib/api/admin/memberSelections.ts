import { useMutation, useQuery } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'
import type { Schemas } from '@/types/schemas'
import { ROSTER_PATH } from './members'

export type MemberSelection = Schemas['MemberSelection']
export type BulkAction = 'add-tag' | 'remove-tag' | 'set-role' | 'set-status' | 'remove'
/** Each action reads its own field and ignores the others. */
export type BulkValues = Schemas['TagChange'] & Schemas['RoleChange'] & Schemas['StatusChange']

const IMPORTS_PATH = '/api/admin/chapters/{chapter_id}/roster-imports'

export function useMemberTags(chapterId: number) {
  return useQuery({
    queryKey: ['member-tags', chapterId],
    queryFn: () =>
      unwrapData(api.GET(`${ROSTER_PATH}/tags`, { params: { path: { chapter_id: chapterId } } })),
  })
}

export function useBulkAction(chapterId: number, action: BulkAction) {
  return useMutation({
    mutationFn: (body: BulkValues) =>
      unwrapData(
        api.POST(`${ROSTER_PATH}/${action}`, { params: { path: { chapter_id: chapterId } }, body }),
      ),
  })
}

export function useRosterImports(chapterId: number) {
  return useQuery({
    queryKey: ['roster-imports', chapterId],
    queryFn: () =>
      unwrapData(api.GET(IMPORTS_PATH, { params: { path: { chapter_id: chapterId } } })),
  })
}

export function useUndoRosterImport(chapterId: number) {
  return useMutation({
    mutationFn: (importId: number) =>
      unwrapData(
        api.POST(`${IMPORTS_PATH}/{import_id}/undo`, {
          params: { path: { chapter_id: chapterId, import_id: importId } },
        }),
      ),
  })
}
