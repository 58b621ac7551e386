import { msg, plural, t } from '@lingui/core/macro'
import type { EventSummary } from '@/lib/api/events'
import { formatDate, formatDateTime, formatInstant, formatTime } from '@/lib/format'
import type { Schemas } from '@/types/schemas'

const DAY_MS = 24 * 60 * 60 * 1000

export const RECURRENCE_LABELS = {
  weekly: msg`Every week`,
  fortnightly: msg`Every two weeks`,
  monthly: msg`Every month`,
}

export function formatWeekday(isoTime: string): string {
  return formatInstant(isoTime, { weekday: 'long' })
}

export function isMultiDay({ starts_at, ends_at }: EventSummary): boolean {
  return Date.parse(ends_at) - Date.parse(starts_at) >= DAY_MS
}

/** Formats as "6:00 pm to 8:00 pm IST", with the last day of an event of several days. */
export function formatTimeRange(event: EventSummary): string {
  const start = formatTime(event.starts_at)
  const end = isMultiDay(event) ? formatDateTime(event.ends_at) : formatTime(event.ends_at)
  const isOvernight =
    !isMultiDay(event) && formatDate(event.starts_at) !== formatDate(event.ends_at)
  return isOvernight ? t`${start} to ${end} (next day) IST` : t`${start} to ${end} IST`
}

export function formatSeatsLeft(count: number | null): string {
  if (count === null) return t`Open to all`
  if (count === 0) return t`Full: waiting list open`
  return plural(count, { one: '# seat left', other: '# seats left' })
}

export function describeWaitlistPosition(rsvp: Schemas['RsvpState']): string {
  const position = String(rsvp.position)
  return t`This event is full. You are number ${position} on the waiting list.`
}
