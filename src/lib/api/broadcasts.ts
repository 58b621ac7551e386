/** In every hook, a chapterId of null selects the newsletter. */
import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'

export type Audience = Schemas['AudienceOption']
export type Broadcast = Schemas['BroadcastItem']

export const BROADCAST_PAGE_SIZE = 10
const PROGRESS_POLL_INTERVAL_MS = 3000

/** eventId adds that event even if it is too old to be listed. */
export function useAudiences(chapterId: number | null, eventId?: number) {
  return useQuery({
    queryKey: ['audiences', chapterId, eventId],
    queryFn: () =>
      unwrapData(
        chapterId === null
          ? api.GET('/api/admin/newsletters/audiences')
          : api.GET('/api/admin/chapters/{chapter_id}/broadcasts/audiences', {
              params: { path: { chapter_id: chapterId }, query: { event_id: eventId } },
            }),
      ),
    staleTime: 0,
  })
}

export function useBroadcasts(chapterId: number | null, page: number) {
  const query = { page, page_size: BROADCAST_PAGE_SIZE }
  return useQuery({
    queryKey: ['broadcasts', chapterId, page],
    queryFn: () =>
      unwrapData(
        chapterId === null
          ? api.GET('/api/admin/newsletters', { params: { query } })
          : api.GET('/api/admin/chapters/{chapter_id}/broadcasts', {
              params: { path: { chapter_id: chapterId }, query },
            }),
      ),
    placeholderData: keepPreviousData,
    refetchInterval: ({ state }) =>
      state.data?.items.some((item) => item.queued_count > 0) ? PROGRESS_POLL_INTERVAL_MS : false,
  })
}

export function useSendBroadcast(chapterId: number | null) {
  return useMutation({
    mutationFn: (body: Schemas['BroadcastRequest']) =>
      unwrapData(
        chapterId === null
          ? api.POST('/api/admin/newsletters', { body })
          : api.POST('/api/admin/chapters/{chapter_id}/broadcasts', {
              params: { path: { chapter_id: chapterId } },
              body,
            }),
      ),
  })
}

export function useSendTestBroadcast(chapterId: number | null) {
  return useMutation({
    mutationFn: (body: Schemas['BroadcastDraft']) =>
      unwrapData(
        chapterId === null
          ? api.POST('/api/admin/newsletters/test', { body })
          : api.POST('/api/admin/chapters/{chapter_id}/broadcasts/test', {
              params: { path: { chapter_id: chapterId } },
              body,
            }),
      ),
  })
}
