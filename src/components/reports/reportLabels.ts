import { t } from '@lingui/core/macro'
import { formatDate } from '@/lib/format'

export function formatReportDates(publishedAt: string, originalIsoDate: string | null): string {
  const date = formatDate(publishedAt)
  if (!originalIsoDate) return t`Published ${date}`
  const originalDate = formatDate(originalIsoDate)
  return t`Dated ${originalDate} · Published here ${date}`
}

export function formatVersion(number: number): string {
  return t`Version ${number}`
}
