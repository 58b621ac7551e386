import { keepPreviousData, useQuery } from '@tanstack/react-query'
import type { QueryOf, Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'

export type EventSummary = Schemas['PublicEventSummary']
export type PublicEvent = Schemas['PublicEvent']

export function useEvents(query: QueryOf<'list_events'>) {
  return useQuery({
    queryKey: ['events', query],
    queryFn: () => unwrapData(api.GET('/api/events', { params: { query } })),
    placeholderData: keepPreviousData,
  })
}
