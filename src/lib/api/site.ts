import { t } from '@lingui/core/macro'
import { useQuery } from '@tanstack/react-query'
import { api, unwrapData } from './client'

const STATS_RETRY_INTERVAL_MS = 15_000

export function useSiteDetails() {
  return useQuery({ queryKey: ['site'], queryFn: () => unwrapData(api.GET('/api/site')) })
}

export function useSiteStats() {
  return useQuery({
    queryKey: ['stats'],
    queryFn: () => unwrapData(api.GET('/api/stats')),
    meta: { errorMessage: t`Failed to fetch statistics` },
    refetchInterval: ({ state }) => (state.data ? false : STATS_RETRY_INTERVAL_MS),
  })
}
