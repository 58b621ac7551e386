/** In every broadcast hook, a chapterId of null selects the newsletter. */
import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'
import { saveDownload } from '@/lib/api/download'
import { showErrorToast } from '@/lib/api/queryClient'
import type { QueryOf, Schemas } from '@/types/schemas'

export type OutboxMessage = Schemas['OutboxMessageSummary']
export type Audience = Schemas['AudienceOption']
export type Broadcast = Schemas['BroadcastItem']
export type NotificationFeed = Schemas['NotificationFeed']

// The delivery job changes the outbox at any time.
const OUTBOX_OPTIONS = { staleTime: 0, refetchInterval: 5000 }
export const BROADCAST_PAGE_SIZE = 10
const PROGRESS_POLL_INTERVAL_MS = 3000
const AUDIENCE_POLL_INTERVAL_MS = 60_000
const NOTIFICATION_POLL_INTERVAL_MS = 60_000

export function useOutboxMessages(query: QueryOf<'list_outbox_messages'>) {
  return useQuery({
    queryKey: ['outbox-messages', query],
    queryFn: () => unwrapData(api.GET('/api/admin/outbox-messages', { params: { query } })),
    placeholderData: keepPreviousData,
    ...OUTBOX_OPTIONS,
  })
}

export function useOutboxSummary() {
  return useQuery({
    queryKey: ['outbox-summary'],
    queryFn: () => unwrapData(api.GET('/api/admin/outbox-messages/summary')),
    ...OUTBOX_OPTIONS,
  })
}

export function useRetryOutboxMessage(messageId: number) {
  return useMutation({
    mutationFn: () =>
      unwrapData(
        api.POST('/api/admin/outbox-messages/{message_id}/retry', {
          params: { path: { message_id: messageId } },
        }),
      ),
    onError: showErrorToast,
  })
}

export function useRetryFailedOutboxMessages() {
  return useMutation({
    mutationFn: () => unwrapData(api.POST('/api/admin/outbox-messages/retry')),
    onError: showErrorToast,
  })
}

export function useSendOutboxMessageNow(messageId: number) {
  return useMutation({
    mutationFn: () =>
      unwrapData(
        api.POST('/api/admin/outbox-messages/{message_id}/send-now', {
          params: { path: { message_id: messageId } },
        }),
      ),
    onError: showErrorToast,
  })
}

export function useReleaseHeldOutboxMessages() {
  return useMutation({
    mutationFn: () => unwrapData(api.POST('/api/admin/outbox-messages/release-held')),
  })
}

export function useDiscardHeldOutboxMessages() {
  return useMutation({
    mutationFn: () => unwrapData(api.POST('/api/admin/outbox-messages/discard-held')),
  })
}

export function useDiscardOutboxMessage(messageId: number) {
  return useMutation({
    mutationFn: () =>
      unwrapData(
        api.DELETE('/api/admin/outbox-messages/{message_id}', {
          params: { path: { message_id: messageId } },
        }),
      ),
  })
}

export function useSubscriptions(query: QueryOf<'list_subscriptions'>) {
  return useQuery({
    queryKey: ['subscriptions', query],
    queryFn: () => unwrapData(api.GET('/api/admin/subscriptions', { params: { query } })),
    placeholderData: keepPreviousData,
  })
}

export function useExportSubscriptions() {
  return useMutation({
    mutationFn: () =>
      saveDownload(
        api.GET('/api/admin/subscriptions/export', { parseAs: 'blob' }),
        'subscribers.csv',
      ),
    meta: { isReadOnly: true },
    onError: showErrorToast,
  })
}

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
    // finishes_at is counted from the time of the request.
    refetchInterval: AUDIENCE_POLL_INTERVAL_MS,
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

/** The members of chapterIds, as an audience of the national office. Idle without any. */
export function useChosenAudience(officeId: number | null, chapterIds: number[]) {
  const params = { path: { chapter_id: Number(officeId) }, query: { chapter_ids: chapterIds } }
  return useQuery({
    queryKey: ['chosen-audience', params],
    queryFn: () =>
      unwrapData(api.GET('/api/admin/chapters/{chapter_id}/broadcasts/audiences', { params })),
    select: (audiences) => audiences.find((option) => option.audience_type === 'chosen_members'),
    enabled: chapterIds.length > 0,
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

export function useNotificationFeed(accountId: number) {
  return useQuery({
    queryKey: ['notifications', accountId],
    queryFn: () => unwrapData(api.GET('/api/notifications')),
    refetchInterval: NOTIFICATION_POLL_INTERVAL_MS,
  })
}

export function useMarkNotificationRead() {
  return useMutation({
    mutationFn: (notificationId: number) =>
      unwrapData(
        api.POST('/api/notifications/{notification_id}/read', {
          params: { path: { notification_id: notificationId } },
        }),
      ),
    onError: showErrorToast,
  })
}

export function useMarkAllNotificationsRead() {
  return useMutation({
    mutationFn: () => unwrapData(api.POST('/api/notifications/read')),
    onError: showErrorToast,
  })
}

export function useUnreachedRecipients(chapterId: number, broadcastId: number) {
  return useQuery({
    queryKey: ['unreached-recipients', broadcastId],
    queryFn: () =>
      unwrapData(
        api.GET('/api/admin/chapters/{chapter_id}/broadcasts/{broadcast_id}/unreached', {
          params: { path: { chapter_id: chapterId, broadcast_id: broadcastId } },
        }),
      ),
    // A refusal can arrive at any time after the message is sent.
    staleTime: 0,
  })
}
