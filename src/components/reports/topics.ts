import type { ReportTopic } from '@/lib/api/reports'

export const TOPIC_LABELS: Record<ReportTopic, string> = {
  budget: 'Budget',
  procurement: 'Procurement',
  public_works: 'Public works',
  rti_reply: 'RTI reply',
  public_services: 'Public services',
  other: 'Other',
}

export const TOPIC_OPTIONS = Object.entries(TOPIC_LABELS).map(([value, label]) => ({
  value,
  label,
}))
