import { useQuery } from '@tanstack/react-query'
import { api, unwrapData } from './client'

export function useSiteDetails() {
  return useQuery({ queryKey: ['site'], queryFn: () => unwrapData(api.GET('/api/site')) })
}

export function useSiteStats() {
  return useQuery({
    queryKey: ['stats'],
    queryFn: () => unwrapData(api.GET('/api/stats')),
    meta: { errorMessage: 'Failed to fetch statistics' },
  })
}
