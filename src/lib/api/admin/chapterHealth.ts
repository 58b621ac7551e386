import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'
import { saveDownload } from '@/lib/api/download'
import { showErrorToast } from '@/lib/api/queryClient'
import type { QueryOf, Schemas } from '@/types/schemas'

export type ChapterHealth = Schemas['ChapterHealth']
export type HealthQuery = NonNullable<QueryOf<'list_chapter_health'>>
export type QuarterlySummary = Schemas['QuarterlySummary']

export function useChapterHealth(query: HealthQuery) {
  return useQuery({
    queryKey: ['chapter-health', query],
    queryFn: () => unwrapData(api.GET('/api/admin/chapter-health', { params: { query } })),
    placeholderData: keepPreviousData,
    staleTime: 0,
  })
}

export function useExportChapterHealth(query: HealthQuery) {
  return useMutation({
    mutationFn: (format: 'csv' | 'xlsx') =>
      saveDownload(
        api.GET('/api/admin/chapter-health/export', {
          params: { query: { ...query, format } },
          parseAs: 'blob',
        }),
        `chapter-health.${format}`,
      ),
    meta: { isReadOnly: true },
    onError: showErrorToast,
  })
}

export function useQuarterlySummary(chapterId: number, query: QueryOf<'get_quarterly_summary'>) {
  return useQuery({
    queryKey: ['quarterly-summary', chapterId, query],
    queryFn: () =>
      unwrapData(
        api.GET('/api/admin/chapters/{chapter_id}/quarterly-summary', {
          params: { path: { chapter_id: chapterId }, query },
        }),
      ),
    staleTime: 0,
  })
}
