import type { ManagedReport } from '@/lib/api/admin/reports'
import type { ReportContent, ReportTopic } from '@/lib/api/reports'
import type { Schemas } from '@/types/schemas'

export type ReportValues = Omit<ReportContent, 'topic' | 'body_html' | 'withdrawn_files'> & {
  topic: ReportTopic | ''
  correction_note: string
  version: number
}

export function buildReportValues(report: ManagedReport | undefined): ReportValues {
  const content = report?.content
  return {
    title: content?.title ?? '',
    topic: content?.topic ?? '',
    summary: content?.summary ?? '',
    byline: content?.byline ?? '',
    license: content?.license ?? 'CC-BY-4.0',
    original_date: content?.original_date ?? '',
    body: content?.body ?? '',
    sources: content?.sources ?? [],
    files: content?.files ?? [],
    correction_note: '',
    version: report?.version ?? 1,
  }
}

/** The server answers an empty topic with a field error. */
export function buildRequestBody(values: ReportValues): Schemas['ReportPublicationRequest'] {
  const { files, topic, ...fields } = values
  return { ...fields, topic: topic as ReportTopic, file_ids: files.map(({ id }) => id) }
}

export function hasWithdrawnContent(report: ManagedReport | undefined): boolean {
  if (!report) return false
  return (
    report.content.withdrawn_files.length > 0 || report.history.some((entry) => entry.withdrawal)
  )
}
