import { keepPreviousData, skipToken, useMutation, useQuery } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'
import { saveDownload } from '@/lib/api/download'
import { showErrorToast } from '@/lib/api/queryClient'
import type { QueryOf, Schemas } from '@/types/schemas'

export type RtiRequest = Schemas['ManagedRtiRequest']
export type RtiEntry = Schemas['ManagedRtiEntry']
export type RtiAuthority = Schemas['ManagedRtiAuthority']
export type RequestPath = { chapter_id: number; request_id: number }
export type RequestQuery = NonNullable<QueryOf<'list_managed_rti_requests'>>

const RTI_PATH = '/api/admin/chapters/{chapter_id}/rti'
const REQUEST_PATH = `${RTI_PATH}/requests/{request_id}` as const

export function useRtiSummary(chapter_id: number) {
  return useQuery({
    queryKey: ['rti-summary', chapter_id],
    queryFn: () => unwrapData(api.GET(`${RTI_PATH}/summary`, { params: { path: { chapter_id } } })),
  })
}

export function useRtiRequests(chapter_id: number, query: RequestQuery) {
  return useQuery({
    queryKey: ['managed-rti-requests', chapter_id, query],
    queryFn: () =>
      unwrapData(api.GET(`${RTI_PATH}/requests`, { params: { path: { chapter_id }, query } })),
    placeholderData: keepPreviousData,
  })
}

export function useExportRtiRequests(chapter: Schemas['ManagedChapter'], filters: RequestQuery) {
  return useMutation({
    mutationFn: (format: 'csv' | 'xlsx') =>
      saveDownload(
        api.GET(`${RTI_PATH}/export`, {
          params: { path: { chapter_id: chapter.id }, query: { ...filters, format } },
          parseAs: 'blob',
        }),
        `${chapter.slug}-rti-requests.${format}`,
      ),
    meta: { isReadOnly: true },
    onError: showErrorToast,
  })
}

export function useRtiRequest(path: RequestPath) {
  return useQuery({
    queryKey: ['managed-rti-request', path],
    queryFn: () => unwrapData(api.GET(REQUEST_PATH, { params: { path } })),
    // A form copies its values once, so it must not start from a cached version.
    gcTime: 0,
  })
}

/** The applicant's name and the registration number, which are findings in a linked report. */
export function useSensitiveTerms(chapter_id: number, request_id?: number | null) {
  return useQuery({
    queryKey: ['managed-rti-request', { chapter_id, request_id }],
    queryFn: request_id
      ? () => unwrapData(api.GET(REQUEST_PATH, { params: { path: { chapter_id, request_id } } }))
      : skipToken,
    select: (request) => request.sensitive_terms,
    gcTime: 0,
  })
}

/** Creates a request, or updates the one that request_id names. */
export function useSaveRtiRequest(chapter_id: number, request_id?: number) {
  return useMutation({
    mutationFn: (body: Schemas['RtiRequestCreation'] & Schemas['RtiRequestUpdate']) =>
      unwrapData(
        request_id
          ? api.PUT(REQUEST_PATH, { params: { path: { chapter_id, request_id } }, body })
          : api.POST(`${RTI_PATH}/requests`, { params: { path: { chapter_id } }, body }),
      ),
  })
}

export function useDeleteRtiRequest(path: RequestPath) {
  return useMutation({
    mutationFn: () => unwrapData(api.DELETE(REQUEST_PATH, { params: { path } })),
  })
}

export function useEraseApplicant(path: RequestPath) {
  return useMutation({
    mutationFn: () => unwrapData(api.DELETE(`${REQUEST_PATH}/applicant`, { params: { path } })),
  })
}

export function useCopyRtiRequest(path: RequestPath) {
  return useMutation({
    mutationFn: (body: Schemas['RtiCopyRequest']) =>
      unwrapData(api.POST(`${REQUEST_PATH}/copies`, { params: { path }, body })),
  })
}

export function useStartRtiReport(path: RequestPath) {
  return useMutation({
    mutationFn: () => unwrapData(api.POST(`${REQUEST_PATH}/reports`, { params: { path } })),
  })
}

/** Adds an entry, or updates the one that entry_id names. */
export function useSaveRtiEntry(path: RequestPath, entry_id?: number) {
  return useMutation({
    mutationFn: (body: Schemas['RtiEntryUpdate']) =>
      unwrapData(
        entry_id
          ? api.PUT(`${REQUEST_PATH}/entries/{entry_id}`, {
              params: { path: { ...path, entry_id } },
              body,
            })
          : api.POST(`${REQUEST_PATH}/entries`, { params: { path }, body }),
      ),
  })
}

export function useDeleteRtiEntry(path: RequestPath) {
  return useMutation({
    mutationFn: (entry_id: number) =>
      unwrapData(
        api.DELETE(`${REQUEST_PATH}/entries/{entry_id}`, {
          params: { path: { ...path, entry_id } },
        }),
      ),
  })
}

/** Overrides a deadline, or restores the counted date if the variable is null. */
export function useOverrideDeadline(path: RequestPath, deadline_kind: Schemas['Deadline']['kind']) {
  const url = `${REQUEST_PATH}/overrides/{deadline_kind}` as const
  const params = { path: { ...path, deadline_kind } }
  return useMutation({
    mutationFn: async (body: Schemas['RtiOverrideRequest'] | null) =>
      body ? unwrapData(api.PUT(url, { params, body })) : unwrapData(api.DELETE(url, { params })),
  })
}

export function useCheckRtiPublication(path: RequestPath) {
  return useMutation({
    mutationFn: (body: Schemas['RtiPublicationRequest']) =>
      unwrapData(api.POST(`${REQUEST_PATH}/publication/check`, { params: { path }, body })),
    meta: { isReadOnly: true },
  })
}

export function usePublishRtiRequest(path: RequestPath) {
  return useMutation({
    mutationFn: (body: Schemas['RtiPublicationRequest']) =>
      unwrapData(api.POST(`${REQUEST_PATH}/publication`, { params: { path }, body })),
  })
}

export function useWithdrawRtiRequest(path: RequestPath) {
  return useMutation({
    mutationFn: (body: Schemas['WithdrawalRequest']) =>
      unwrapData(api.POST(`${REQUEST_PATH}/publication/withdraw`, { params: { path }, body })),
  })
}

export function useEraseRtiPublication(path: RequestPath) {
  return useMutation({
    mutationFn: () =>
      unwrapData(api.POST(`${REQUEST_PATH}/publication/erase`, { params: { path } })),
  })
}

export function useAuthorities(chapter_id: number, query: QueryOf<'list_rti_authorities'>) {
  return useQuery({
    queryKey: ['rti-authorities', chapter_id, query],
    queryFn: () =>
      unwrapData(api.GET(`${RTI_PATH}/authorities`, { params: { path: { chapter_id }, query } })),
    placeholderData: keepPreviousData,
  })
}

/** Creates an authority, or updates the one that authority_id names. */
export function useSaveAuthority(chapter_id: number, authority_id?: number) {
  return useMutation({
    mutationFn: (body: Schemas['RtiAuthorityUpdate']) =>
      unwrapData(
        authority_id
          ? api.PUT(`${RTI_PATH}/authorities/{authority_id}`, {
              params: { path: { chapter_id, authority_id } },
              body,
            })
          : api.POST(`${RTI_PATH}/authorities`, { params: { path: { chapter_id } }, body }),
      ),
  })
}

export function useMergeAuthority(authority_id: number) {
  return useMutation({
    mutationFn: (target_id: number) =>
      unwrapData(
        api.POST('/api/admin/rti/authorities/{authority_id}/merge', {
          params: { path: { authority_id } },
          body: { target_id },
        }),
      ),
  })
}
