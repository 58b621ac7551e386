import { keepPreviousData, useQuery } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'

export function useMarkdownPreview(body: string) {
  return useQuery({
    queryKey: ['markdown-preview', body],
    queryFn: () => unwrapData(api.POST('/api/markdown/preview', { body: { body } })),
    placeholderData: keepPreviousData,
    gcTime: 0,
  })
}
