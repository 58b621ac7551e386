import { useMutation, useQuery } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'
import { showErrorToast } from '@/lib/api/queryClient'
import type { Schemas } from '@/types/schemas'

const WELCOME_PATH = '/api/admin/chapters/{chapter_id}/welcome'

export function useChapterWelcome(chapterId: number) {
  return useQuery({
    queryKey: ['chapter-welcome', chapterId],
    queryFn: () =>
      unwrapData(api.GET(WELCOME_PATH, { params: { path: { chapter_id: chapterId } } })),
  })
}

export function useUpdateChapterWelcome(chapterId: number) {
  return useMutation({
    mutationFn: (body: Schemas['ChapterWelcomeRequest']) =>
      unwrapData(api.PUT(WELCOME_PATH, { params: { path: { chapter_id: chapterId } }, body })),
  })
}

export function useCreatePhoneLink(chapterId: number) {
  return useMutation({
    mutationFn: (memberId: number) =>
      unwrapData(
        api.POST('/api/admin/chapters/{chapter_id}/members/{member_id}/membership-link', {
          params: { path: { chapter_id: chapterId, member_id: memberId } },
        }),
      ),
    onError: showErrorToast,
  })
}
