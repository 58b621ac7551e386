import { keepPreviousData, useQuery, type QueryKey } from '@tanstack/react-query'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'

const POLL_INTERVAL_MS = 4000

export type CheckInEntry = Schemas['CheckInEntry']
export type CheckInList = Schemas['CheckInList']

/** The check-in routes of one event, for an admin or for a member. */
export type CheckInApi = {
  queryKey: QueryKey
  fetchList: (search: string) => Promise<CheckInList>
  send: (request: Schemas['CheckInRequest']) => Promise<unknown>
}

/** code is that of the member's link. */
export function buildMemberCheckInApi(code: string, eventId: number): CheckInApi {
  const target = { code, event_id: eventId }
  return {
    queryKey: ['member-check-ins', target],
    fetchList: (search) =>
      unwrapData(
        api.POST('/api/member-attendance/check-ins/search', { body: { ...target, search } }),
      ),
    send: (request) =>
      unwrapData(api.POST('/api/member-attendance/check-ins', { body: { ...target, ...request } })),
  }
}

export function useCheckInList({ queryKey, fetchList }: CheckInApi, search: string) {
  return useQuery({
    queryKey: [...queryKey, search],
    queryFn: () => fetchList(search),
    placeholderData: keepPreviousData,
    refetchInterval: POLL_INTERVAL_MS,
    gcTime: 0,
  })
}
