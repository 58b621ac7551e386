import { useMutation, useQuery } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'
import type { Schemas } from '@/types/schemas'

export type Nomination = Schemas['NominationSummary']

export function useChapterTeam(chapterId: number) {
  const params = { path: { chapter_id: chapterId } }
  return useQuery({
    queryKey: ['chapter-team', chapterId],
    queryFn: () => unwrapData(api.GET('/api/admin/chapters/{chapter_id}/team', { params })),
    staleTime: 0,
  })
}

export function useNominateAdmin(chapterId: number) {
  const params = { path: { chapter_id: chapterId } }
  return useMutation({
    mutationFn: (body: Schemas['NominationRequest']) =>
      unwrapData(api.POST('/api/admin/chapters/{chapter_id}/nominations', { params, body })),
  })
}

export function useWithdrawNomination(chapterId: number) {
  return useMutation({
    mutationFn: (nominationId: number) =>
      unwrapData(
        api.DELETE('/api/admin/chapters/{chapter_id}/nominations/{nomination_id}', {
          params: { path: { chapter_id: chapterId, nomination_id: nominationId } },
        }),
      ),
  })
}

export function useNominations() {
  return useQuery({
    queryKey: ['nominations'],
    queryFn: () => unwrapData(api.GET('/api/admin/nominations')),
    staleTime: 0,
  })
}

export function useApproveNomination() {
  return useMutation({
    mutationFn: (nominationId: number) =>
      unwrapData(
        api.POST('/api/admin/nominations/{nomination_id}/approve', {
          params: { path: { nomination_id: nominationId } },
        }),
      ),
  })
}

export function useDeclineNomination() {
  return useMutation({
    mutationFn: (nominationId: number) =>
      unwrapData(
        api.POST('/api/admin/nominations/{nomination_id}/decline', {
          params: { path: { nomination_id: nominationId } },
        }),
      ),
  })
}
