import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'
import { saveDownload } from '@/lib/api/download'
import { showErrorToast } from '@/lib/api/queryClient'
import type { ReportFile } from '@/lib/api/reports'
import type { QueryOf, Schemas } from '@/types/schemas'

export type ManagedReport = Schemas['ManagedReport']
export type WithdrawalTarget =
  | { kind: 'report'; reportId: number }
  | { kind: 'version'; reportId: number; number: number }
  | { kind: 'file'; file: ReportFile }
type PublicationRequest = { reportId?: number; body: Schemas['ReportPublicationRequest'] }

const REPORTS_PATH = '/api/admin/chapters/{chapter_id}/reports'
const REPORT_PATH = `${REPORTS_PATH}/{report_id}` as const
const FILE_PATH = '/api/admin/chapters/{chapter_id}/files/{file_id}'

export function useManagedReports(chapter_id: number, query: QueryOf<'list_managed_reports'>) {
  return useQuery({
    queryKey: ['managed-reports', chapter_id, query],
    queryFn: () => unwrapData(api.GET(REPORTS_PATH, { params: { path: { chapter_id }, query } })),
    placeholderData: keepPreviousData,
  })
}

export function useManagedReport(chapter_id: number, report_id: number) {
  return useQuery({
    queryKey: ['managed-report', chapter_id, report_id],
    queryFn: () =>
      unwrapData(api.GET(REPORT_PATH, { params: { path: { chapter_id, report_id } } })),
    // The editor copies its values once, so it must not start from a cached version.
    gcTime: 0,
  })
}

/** Creates a draft, or updates the one that reportId names. */
export function useSaveDraft(chapter_id: number) {
  return useMutation({
    mutationFn: ({ reportId, body }: { reportId?: number; body: Schemas['ReportDraftUpdate'] }) =>
      unwrapData(
        reportId
          ? api.PUT(REPORT_PATH, { params: { path: { chapter_id, report_id: reportId } }, body })
          : api.POST(REPORTS_PATH, { params: { path: { chapter_id } }, body }),
      ),
  })
}

export function useDeleteDraft(chapter_id: number) {
  return useMutation({
    mutationFn: (report_id: number) =>
      unwrapData(api.DELETE(REPORT_PATH, { params: { path: { chapter_id, report_id } } })),
  })
}

export function useCheckReport(chapter_id: number, report_id?: number) {
  return useMutation({
    mutationFn: (body: Schemas['ReportCheckRequest']) =>
      unwrapData(
        api.POST(`${REPORTS_PATH}/check`, {
          params: { path: { chapter_id }, query: { report_id } },
          body,
        }),
      ),
    meta: { isReadOnly: true },
  })
}

/** Publishes a new report, or the next version of the one that reportId names. */
export function usePublishReport(chapter_id: number) {
  return useMutation({
    mutationFn: ({ reportId, body }: PublicationRequest) =>
      unwrapData(
        reportId
          ? api.POST(`${REPORT_PATH}/versions`, {
              params: { path: { chapter_id, report_id: reportId } },
              body,
            })
          : api.POST(`${REPORTS_PATH}/publish`, { params: { path: { chapter_id } }, body }),
      ),
  })
}

export function useWithdrawReportContent(chapter_id: number, target: WithdrawalTarget) {
  function sendWithdrawal(body: Schemas['WithdrawalRequest']) {
    if (target.kind === 'file') {
      const path = { chapter_id, file_id: target.file.id }
      return api.POST(`${FILE_PATH}/withdraw`, { params: { path }, body })
    }
    const path = { chapter_id, report_id: target.reportId }
    if (target.kind === 'report') {
      return api.POST(`${REPORT_PATH}/withdraw`, { params: { path }, body })
    }
    return api.POST(`${REPORT_PATH}/versions/{number}/withdraw`, {
      params: { path: { ...path, number: target.number } },
      body,
    })
  }
  return useMutation({
    mutationFn: (body: Schemas['WithdrawalRequest']) => unwrapData(sendWithdrawal(body)),
  })
}

export function useEraseReportContent(chapter_id: number, target: WithdrawalTarget) {
  function sendErasure() {
    if (target.kind === 'file') {
      const path = { chapter_id, file_id: target.file.id }
      return api.POST(`${FILE_PATH}/erase`, { params: { path } })
    }
    const path = { chapter_id, report_id: target.reportId }
    if (target.kind === 'report') return api.POST(`${REPORT_PATH}/erase`, { params: { path } })
    return api.POST(`${REPORT_PATH}/versions/{number}/erase`, {
      params: { path: { ...path, number: target.number } },
    })
  }
  return useMutation({ mutationFn: () => unwrapData(sendErasure()) })
}

export function useDownloadReportFile(chapter_id: number) {
  return useMutation({
    mutationFn: ({ id, name }: ReportFile) =>
      saveDownload(
        api.GET(FILE_PATH, { params: { path: { chapter_id, file_id: id } }, parseAs: 'blob' }),
        name,
      ),
    onError: showErrorToast,
    meta: { isReadOnly: true },
  })
}
