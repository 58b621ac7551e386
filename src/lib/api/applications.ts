import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import type { QueryOf, Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'

export type ChapterApplication = Schemas['ChapterApplicationItem']

const PENDING_PREVIEW_SIZE = 5

export function useSubmitApplication() {
  return useMutation({
    mutationFn: (body: Schemas['ChapterApplicationForm']) =>
      unwrapData(api.POST('/api/chapter-applications', { body })),
  })
}

export function useConfirmApplication() {
  return useMutation({
    mutationFn: (code: string) =>
      unwrapData(api.POST('/api/chapter-applications/confirm', { body: { code } })),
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

export function useDeclineApplication(applicationId: number) {
  const params = { path: { application_id: applicationId } }
  return useMutation({
    mutationFn: (body: Schemas['ApplicationRefusal']) =>
      unwrapData(
        api.POST('/api/admin/chapter-applications/{application_id}/decline', { params, body }),
      ),
  })
}
