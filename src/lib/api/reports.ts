import { keepPreviousData, skipToken, useQuery } from '@tanstack/react-query'
import type { QueryOf, Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'

export type ReportContent = Schemas['ReportContent']
export type ReportFile = Schemas['FileSummary']
export type ReportTopic = ReportContent['topic']

export function useReports(query: QueryOf<'list_reports'>) {
  return useQuery({
    queryKey: ['reports', query],
    queryFn: () => unwrapData(api.GET('/api/reports', { params: { query } })),
    placeholderData: keepPreviousData,
  })
}

export function useReportYears() {
  return useQuery({
    queryKey: ['report-years'],
    queryFn: () => unwrapData(api.GET('/api/report-years')),
  })
}

export function useReport(reportId: number) {
  return useQuery({
    queryKey: ['report', reportId],
    queryFn: () =>
      unwrapData(
        api.GET('/api/reports/{report_id}', { params: { path: { report_id: reportId } } }),
      ),
  })
}

export function useReportVersion(reportId: number, number: number | undefined) {
  return useQuery({
    queryKey: ['report-version', reportId, number],
    queryFn: number
      ? () =>
          unwrapData(
            api.GET('/api/reports/{report_id}/versions/{number}', {
              params: { path: { report_id: reportId, number } },
            }),
          )
      : skipToken,
  })
}
