import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import type { QueryOf, Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'
import { showErrorToast } from './queryClient'

export type PlatformOverview = Schemas['PlatformOverview']
export type AuditEntry = Schemas['AuditEntrySummary']
export type OutboxMessage = Schemas['OutboxMessageSummary']

// Other admins and the delivery job change this data, so it is refetched on each visit.
const UNCACHED_OPTIONS = { staleTime: 0 }
const OUTBOX_OPTIONS = { ...UNCACHED_OPTIONS, refetchInterval: 10_000 }

export function usePlatformOverview() {
  return useQuery({
    queryKey: ['platform-overview'],
    queryFn: () => unwrapData(api.GET('/api/admin/overview')),
    ...UNCACHED_OPTIONS,
  })
}

export function useAuditEntries(query: QueryOf<'list_audit_entries'>) {
  return useQuery({
    queryKey: ['audit-entries', query],
    queryFn: () => unwrapData(api.GET('/api/admin/audit-entries', { params: { query } })),
    placeholderData: keepPreviousData,
    ...UNCACHED_OPTIONS,
  })
}

export function useAuditFilterOptions() {
  return useQuery({
    queryKey: ['audit-filter-options'],
    queryFn: () => unwrapData(api.GET('/api/admin/audit-entries/filter-options')),
    ...UNCACHED_OPTIONS,
  })
}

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
