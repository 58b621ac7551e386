import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import type { QueryOf, Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'
import { saveDownload } from './download'
import { showErrorToast } from './queryClient'

export type PublicRequestQuery = NonNullable<QueryOf<'list_rti_requests'>>
export type PublicRequestContent = Schemas['PublicRtiContent']

export function usePublicRequests(query: PublicRequestQuery) {
  return useQuery({
    queryKey: ['public-rti-requests', query],
    queryFn: () => unwrapData(api.GET('/api/rti/requests', { params: { query } })),
    placeholderData: keepPreviousData,
  })
}

export function usePublicRequest(request_id: number) {
  return useQuery({
    queryKey: ['public-rti-request', request_id],
    queryFn: () =>
      unwrapData(api.GET('/api/rti/requests/{request_id}', { params: { path: { request_id } } })),
  })
}

export function useRtiTotals() {
  return useQuery({
    queryKey: ['rti-totals'],
    queryFn: () => unwrapData(api.GET('/api/rti/totals')),
  })
}

export function useScoreboard(query: QueryOf<'get_rti_scoreboard'>) {
  return useQuery({
    queryKey: ['rti-scoreboard', query],
    queryFn: () => unwrapData(api.GET('/api/rti/scoreboard', { params: { query } })),
    placeholderData: keepPreviousData,
  })
}

export function useCalculateDeadlines() {
  return useMutation({
    mutationFn: (body: Schemas['DeadlineRequest']) =>
      unwrapData(api.POST('/api/rti/deadlines', { body })),
  })
}

export function useDownloadDeadlines() {
  return useMutation({
    mutationFn: (body: Schemas['DeadlineRequest']) =>
      saveDownload(
        api.POST('/api/rti/deadlines.ics', { body, parseAs: 'blob' }),
        'rti-deadlines.ics',
      ),
    onError: showErrorToast,
  })
}
