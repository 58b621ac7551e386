import { useMutation, useQuery } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'
import type { PageSlug } from '@/lib/api/pages'
import type { Schemas } from '@/types/schemas'

export type ManagedPage = Schemas['ManagedPage']

export function useManagedPages() {
  return useQuery({
    queryKey: ['managed-pages'],
    queryFn: () => unwrapData(api.GET('/api/admin/pages')),
  })
}

export function usePageVersions(slug: PageSlug) {
  const params = { path: { page_slug: slug } }
  return useQuery({
    queryKey: ['page-versions', slug],
    queryFn: () => unwrapData(api.GET('/api/admin/pages/{page_slug}/versions', { params })),
  })
}

export function useUpdatePage(slug: PageSlug) {
  const params = { path: { page_slug: slug } }
  return useMutation({
    mutationFn: (body: Schemas['PageUpdate']) =>
      unwrapData(api.PUT('/api/admin/pages/{page_slug}', { params, body })),
  })
}
