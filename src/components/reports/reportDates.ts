import { formatDate } from '@/lib/format'

export function formatReportDates(publishedAt: string, originalDate: string | null): string {
  if (!originalDate) return `Published ${formatDate(publishedAt)}`
  return `Dated ${formatDate(originalDate)} · Published here ${formatDate(publishedAt)}`
}
