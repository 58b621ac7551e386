import { useQuery } from '@tanstack/react-query'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'

export type ChapterOverview = Schemas['ChapterOverview']

export function useChapterOverview(chapterId: number) {
  return useQuery({
    queryKey: ['chapter-overview', chapterId],
    queryFn: () =>
      unwrapData(
        api.GET('/api/admin/chapters/{chapter_id}/overview', {
          params: { path: { chapter_id: chapterId } },
        }),
      ),
  })
}
