import { useMutation, useQuery } from '@tanstack/react-query'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'
import { showErrorToast } from './queryClient'
import { useLinkPreview } from './useLinkPreview'

export function useSubscribe() {
  return useMutation({
    mutationFn: (body: Schemas['EmailForm']) =>
      unwrapData(api.POST('/api/subscriptions', { body })),
  })
}

export function useSubscriptionPreview() {
  return useLinkPreview('subscription', (code) =>
    unwrapData(api.POST('/api/subscriptions/preview', { body: { code } })),
  )
}

export function useConfirmSubscription() {
  return useMutation({
    mutationFn: (code: string) =>
      unwrapData(api.POST('/api/subscriptions/confirm', { body: { code } })),
  })
}

export function useMailingListStatus(token: string) {
  return useQuery({
    queryKey: ['mailing-list-status', token],
    queryFn: () =>
      unwrapData(api.GET('/api/unsubscribe/{token}/status', { params: { path: { token } } })),
  })
}

export function useSetSubscribed(token: string) {
  const options = { params: { path: { token } } }
  return useMutation({
    mutationFn: (isSubscribed: boolean) =>
      unwrapData(
        isSubscribed
          ? api.POST('/api/unsubscribe/{token}/resubscribe', options)
          : api.POST('/api/unsubscribe/{token}', options),
      ),
    onError: showErrorToast,
  })
}
