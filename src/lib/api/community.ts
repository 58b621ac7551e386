import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import type { QueryOf, Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'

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
