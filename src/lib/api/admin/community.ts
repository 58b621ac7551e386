import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'
import { showErrorToast } from '@/lib/api/queryClient'
import type { QueryOf } from '@/types/schemas'

type ModerationQuery = QueryOf<'list_chapter_posts'>

export function useChapterPosts(chapterId: number, query: ModerationQuery) {
  return useQuery({
    queryKey: ['chapter-posts', chapterId, query],
    queryFn: () =>
      unwrapData(
        api.GET('/api/admin/chapters/{chapter_id}/posts', {
          params: { path: { chapter_id: chapterId }, query },
        }),
      ),
    placeholderData: keepPreviousData,
    // A notification links here, so a cached list would lack the post that it announces.
    staleTime: 0,
  })
}

export function useApprovePost(chapterId: number) {
  return useMutation({
    mutationFn: (postId: number) =>
      unwrapData(
        api.POST('/api/admin/chapters/{chapter_id}/posts/{post_id}/approve', {
          params: { path: { chapter_id: chapterId, post_id: postId } },
        }),
      ),
    onError: showErrorToast,
  })
}

export function useRemovePost(chapterId: number) {
  return useMutation({
    mutationFn: (postId: number) =>
      unwrapData(
        api.DELETE('/api/admin/chapters/{chapter_id}/posts/{post_id}', {
          params: { path: { chapter_id: chapterId, post_id: postId } },
        }),
      ),
  })
}
