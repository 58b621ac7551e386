import { useQuery } from '@tanstack/react-query'
import { api, unwrapData } from './client'

export function useTransparencyReport() {
  return useQuery({
    queryKey: ['transparency'],
    queryFn: () => unwrapData(api.GET('/api/transparency')),
  })
}
