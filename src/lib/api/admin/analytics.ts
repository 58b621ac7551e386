import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'
import { showErrorToast } from '@/lib/api/queryClient'
import type { QueryOf, Schemas } from '@/types/schemas'

export type ChapterOverview = Schemas['ChapterOverview']
export type PlatformOverview = Schemas['PlatformOverview']
export type Checklist = Schemas['LaunchChecklist']
export type WorkSummarySetting = Schemas['WorkSummarySetting']
export type AuditEntry = Schemas['AuditEntrySummary']

// Other admins change this data, so it is refetched on each visit.
const UNCACHED_OPTIONS = { staleTime: 0 }
const MAIL_POLL_INTERVAL_MS = 3000

export function useChapterOverview(chapterId: number) {
  return useQuery({
    queryKey: ['chapter-overview', chapterId],
    queryFn: () =>
      unwrapData(
        api.GET('/api/admin/chapters/{chapter_id}/overview', {
          params: { path: { chapter_id: chapterId } },
        }),
      ),
    ...UNCACHED_OPTIONS,
  })
}

export function usePlatformOverview() {
  return useQuery({
    queryKey: ['platform-overview'],
    queryFn: () => unwrapData(api.GET('/api/admin/overview')),
    ...UNCACHED_OPTIONS,
  })
}

export function useLaunchChecklist() {
  return useQuery({
    queryKey: ['launch-checklist'],
    queryFn: () => unwrapData(api.GET('/api/admin/launch-checklist')),
    refetchInterval: ({ state }) =>
      state.data?.has_delivered_mail === false && MAIL_POLL_INTERVAL_MS,
    ...UNCACHED_OPTIONS,
  })
}

export function useSendTestMail() {
  return useMutation({
    mutationFn: () => unwrapData(api.POST('/api/admin/launch-checklist/test-mail')),
    onError: showErrorToast,
  })
}

export function useWorkSummarySetting() {
  return useQuery({
    queryKey: ['work-summary-setting'],
    queryFn: () => unwrapData(api.GET('/api/admin/work-summary')),
  })
}

export function useUpdateWorkSummarySetting() {
  return useMutation({
    mutationFn: (body: WorkSummarySetting) =>
      unwrapData(api.PUT('/api/admin/work-summary', { body })),
  })
}

export function useAuditEntries(query: QueryOf<'list_audit_entries'>) {
  return useQuery({
    queryKey: ['audit-entries', query],
    queryFn: () => unwrapData(api.GET('/api/admin/audit-entries', { params: { query } })),
    placeholderData: keepPreviousData,
    ...UNCACHED_OPTIONS,
  })
}

export function useAuditFilterOptions() {
  return useQuery({
    queryKey: ['audit-filter-options'],
    queryFn: () => unwrapData(api.GET('/api/admin/audit-entries/filter-options')),
    ...UNCACHED_OPTIONS,
  })
}
