import { i18n } from '@lingui/core'
import { msg } from '@lingui/core/macro'
import type { ReportTopic } from '@/lib/api/reports'

const TOPIC_LABELS = {
  budget: msg`Budget`,
  procurement: msg`Procurement`,
  public_works: msg`Public works`,
  rti_reply: msg`RTI reply`,
  public_services: msg`Public services`,
  other: msg`Other`,
}

export const TOPICS = Object.keys(TOPIC_LABELS) as ReportTopic[]

export function getTopicLabel(topic: ReportTopic): string {
  return i18n._(TOPIC_LABELS[topic])
}

export function listTopicOptions(): { value: ReportTopic; label: string }[] {
  return TOPICS.map((value) => ({ value, label: getTopicLabel(value) }))
}
