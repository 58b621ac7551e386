import { useQuery } from '@tanstack/react-query'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'

export type PageSlug = Schemas['ManagedPage']['slug']

export function usePublicPage(slug: PageSlug) {
  return useQuery({
    queryKey: ['page', slug],
    queryFn: () =>
      unwrapData(api.GET('/api/pages/{page_slug}', { params: { path: { page_slug: slug } } })),
  })
}
