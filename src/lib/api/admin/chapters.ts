import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'
import { listIdOptions } from '@/lib/selectOptions'
import type { QueryOf, Schemas } from '@/types/schemas'

export type ManagedChapter = Schemas['ManagedChapter']
export type ChapterListItem = Schemas['ChapterListItem']
type ChapterListQuery = QueryOf<'list_managed_chapters'>
export type ChapterApplication = Schemas['ChapterApplicationItem']

const PENDING_PREVIEW_SIZE = 5

export function useManagedChapter(chapterId: number) {
  return useQuery({
    queryKey: ['managed-chapter', chapterId],
    queryFn: () =>
      unwrapData(
        api.GET('/api/admin/chapters/{chapter_id}', {
          params: { path: { chapter_id: chapterId } },
        }),
      ),
  })
}

export function useNationalOffice() {
  return useQuery({
    queryKey: ['national-office'],
    queryFn: () => unwrapData(api.GET('/api/admin/chapters/national-office')),
  })
}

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
  return listIdOptions(chapters)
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

export function useUpdateChapterActivations() {
  return useMutation({
    mutationFn: (body: Schemas['BulkChapterActivation']) =>
      unwrapData(api.POST('/api/admin/chapters/activation', { body })),
  })
}

export function useDeleteChapter(chapterId: number) {
  const params = { path: { chapter_id: chapterId } }
  return useMutation({
    mutationFn: () => unwrapData(api.DELETE('/api/admin/chapters/{chapter_id}', { params })),
  })
}

export function useApplications(query: QueryOf<'list_chapter_applications'>) {
  return useQuery({
    queryKey: ['chapter-applications', query],
    queryFn: () => unwrapData(api.GET('/api/admin/chapter-applications', { params: { query } })),
    placeholderData: keepPreviousData,
  })
}

export function usePendingApplications() {
  return useApplications({ status: 'pending', page_size: PENDING_PREVIEW_SIZE })
}

export function useApproveApplication(applicationId: number) {
  const params = { path: { application_id: applicationId } }
  return useMutation({
    mutationFn: (body: Schemas['ChapterFields']) =>
      unwrapData(
        api.POST('/api/admin/chapter-applications/{application_id}/approve', { params, body }),
      ),
  })
}

export function useApproveOrganizer(applicationId: number) {
  const params = { path: { application_id: applicationId } }
  return useMutation({
    mutationFn: (body: Schemas['OrganizerApproval']) =>
      unwrapData(
        api.POST('/api/admin/chapter-applications/{application_id}/approve-organizer', {
          params,
          body,
        }),
      ),
  })
}

export function useDeclineApplication(applicationId: number) {
  const params = { path: { application_id: applicationId } }
  return useMutation({
    mutationFn: (body: Schemas['ApplicationRefusal']) =>
      unwrapData(
        api.POST('/api/admin/chapter-applications/{application_id}/decline', { params, body }),
      ),
  })
}
