import { useMutation, useQuery } from '@tanstack/react-query'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'
import { showErrorToast } from './queryClient'

const POLL_INTERVAL_MS = 60_000

export type NotificationFeed = Schemas['NotificationFeed']

export function useNotificationFeed(accountId: number) {
  return useQuery({
    queryKey: ['notifications', accountId],
    queryFn: () => unwrapData(api.GET('/api/notifications')),
    // Polling pauses after a failure, which would otherwise repeat its toast at each interval.
    refetchInterval: (query) => (query.state.error ? false : POLL_INTERVAL_MS),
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
