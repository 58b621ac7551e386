import type { EventSummary } from '@/lib/api/events'
import { formatCount, formatDate, formatDateTime, formatTime } from '@/lib/format'

const DAY_MS = 24 * 60 * 60 * 1000
const ORDINALS = ['first', 'second', 'third', 'fourth', 'last']
const WEEKDAY_FORMAT = new Intl.DateTimeFormat('en-GB', {
  weekday: 'long',
  timeZone: 'Asia/Kolkata',
})

export const RECURRENCE_LABELS = {
  weekly: 'Every week',
  fortnightly: 'Every two weeks',
  monthly: 'Every month',
}

export function formatWeekday(isoTime: string): string {
  return WEEKDAY_FORMAT.format(Date.parse(isoTime))
}

/** Formats an ISO date as "second Saturday". */
export function describeWeekdayOfMonth(isoDate: string): string {
  return `${ORDINALS[Math.floor((Number(isoDate.slice(-2)) - 1) / 7)]} ${formatWeekday(isoDate)}`
}

/** Formats as "6:00 pm to 8:00 pm IST", with the last day of an event of several days. */
export function formatTimeRange({ starts_at, ends_at }: EventSummary): string {
  if (Date.parse(ends_at) - Date.parse(starts_at) >= DAY_MS) {
    return `${formatTime(starts_at)} to ${formatDateTime(ends_at)} IST`
  }
  const suffix = formatDate(starts_at) === formatDate(ends_at) ? '' : ' (next day)'
  return `${formatTime(starts_at)} to ${formatTime(ends_at)}${suffix} IST`
}

export function formatSeatsLeft(seatsLeft: number | null): string {
  if (seatsLeft === null) return 'Open to all'
  return seatsLeft === 0 ? 'Full: waiting list open' : `${formatCount(seatsLeft, 'seat')} left`
}
