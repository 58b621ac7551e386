import { useMutation } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'
import { saveJson } from '@/lib/api/download'
import { showErrorToast } from '@/lib/api/queryClient'
import type { Schemas } from '@/types/schemas'
import { buildChapterParams, buildMemberParams, ROSTER_PATH } from './members'

export function useExportMemberData(chapterId: number) {
  return useMutation({
    mutationFn: (id: number) =>
      unwrapData(
        api.GET(`${ROSTER_PATH}/{member_id}/data`, { params: buildMemberParams(chapterId, id) }),
      ),
    meta: { isReadOnly: true },
    onSuccess: (data, id) => saveJson(data, `member-${id}.json`),
    onError: showErrorToast,
  })
}

export function useRemoveMember(chapterId: number) {
  return useMutation({
    mutationFn: ({ id, hasLeft }: { id: number; hasLeft: boolean }) =>
      unwrapData(
        api.DELETE(`${ROSTER_PATH}/{member_id}`, {
          params: { ...buildMemberParams(chapterId, id), query: { has_left: hasLeft } },
        }),
      ),
  })
}

export function useDeclineJoinRequests(chapterId: number) {
  return useMutation({
    mutationFn: (body: Schemas['MemberSelection']) =>
      unwrapData(
        api.POST(`${ROSTER_PATH}/decline`, { params: buildChapterParams(chapterId), body }),
      ),
  })
}

export function useDeleteSubscription() {
  return useMutation({
    mutationFn: (subscriptionId: number) =>
      unwrapData(
        api.DELETE('/api/admin/subscriptions/{subscription_id}', {
          params: { path: { subscription_id: subscriptionId } },
        }),
      ),
  })
}
