import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import type { QueryOf, Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'
import { showErrorToast } from './queryClient'

type ModerationQuery = QueryOf<'list_chapter_posts'>

export function useCommunityActivity() {
  return useQuery({
    queryKey: ['community-activity'],
    queryFn: () => unwrapData(api.GET('/api/community/activity')),
  })
}

export function usePublicPosts(query: QueryOf<'list_community_posts'>) {
  return useQuery({
    queryKey: ['community-posts', query],
    queryFn: () => unwrapData(api.GET('/api/community/posts', { params: { query } })),
    placeholderData: keepPreviousData,
  })
}

export function useOwnPosts(code: string) {
  return useQuery({
    queryKey: ['own-posts', code],
    queryFn: () => unwrapData(api.POST('/api/community/posts/own', { body: { code } })),
  })
}

export function useCreatePost() {
  return useMutation({
    mutationFn: (body: Schemas['CommunityPostRequest']) =>
      unwrapData(api.POST('/api/community/posts', { body })),
  })
}

export function useDeleteOwnPost(code: string) {
  return useMutation({
    mutationFn: (postId: number) =>
      unwrapData(
        api.POST('/api/community/posts/{post_id}/delete', {
          params: { path: { post_id: postId } },
          body: { code },
        }),
      ),
  })
}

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
