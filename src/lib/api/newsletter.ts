import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import type { QueryOf } from '@/types/schemas'
import { api, unwrapData } from './client'
import { saveDownload } from './download'
import { showErrorToast } from './queryClient'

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
    onError: showErrorToast,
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
