import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import type { QueryOf, Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'

export type ManagedChapter = Schemas['ManagedChapter']
export type ChapterListItem = Schemas['ChapterListItem']
type ChapterListQuery = QueryOf<'list_managed_chapters'>

export function useManagedChapters(query: ChapterListQuery) {
  return useQuery({
    queryKey: ['managed-chapters', query],
    queryFn: () => unwrapData(api.GET('/api/admin/chapters', { params: { query } })),
    placeholderData: keepPreviousData,
  })
}

/** Every chapter, active or not, as select options whose value is the id. For super admins. */
export function useManagedChapterOptions(): { value: number; label: string }[] {
  const { data: chapters = [] } = useQuery({
    queryKey: ['chapter-options'],
    queryFn: () => unwrapData(api.GET('/api/admin/chapters/options')),
  })
  return chapters.map((chapter) => ({ value: chapter.id, label: chapter.name }))
}

export function useCreateChapter() {
  return useMutation({
    mutationFn: (body: Schemas['ChapterFields']) =>
      unwrapData(api.POST('/api/admin/chapters', { body })),
  })
}

export function useUpdateChapter(chapterId: number) {
  const params = { path: { chapter_id: chapterId } }
  return useMutation({
    mutationFn: (body: Schemas['ChapterUpdate']) =>
      unwrapData(api.PUT('/api/admin/chapters/{chapter_id}', { params, body })),
  })
}

export function useUpdateChapterDetails(chapterId: number) {
  const params = { path: { chapter_id: chapterId } }
  return useMutation({
    mutationFn: (body: Schemas['ChapterDetailsUpdate']) =>
      unwrapData(api.PUT('/api/admin/chapters/{chapter_id}/details', { params, body })),
  })
}

export function useUpdateChapterActivation(chapterId: number) {
  const params = { path: { chapter_id: chapterId } }
  return useMutation({
    mutationFn: (body: Schemas['ChapterActivation']) =>
      unwrapData(api.PUT('/api/admin/chapters/{chapter_id}/activation', { params, body })),
  })
}

export function useDeleteChapter(chapterId: number) {
  const params = { path: { chapter_id: chapterId } }
  return useMutation({
    mutationFn: () => unwrapData(api.DELETE('/api/admin/chapters/{chapter_id}', { params })),
  })
}
