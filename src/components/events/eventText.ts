import type { EventSummary } from '@/lib/api/events'
import { formatCount, formatDate, formatTime } from '@/lib/format'

/** Formats as "6:00 pm to 8:00 pm IST". */
export function formatTimeRange({ starts_at, ends_at }: EventSummary): string {
  const suffix = formatDate(starts_at) === formatDate(ends_at) ? '' : ' (next day)'
  return `${formatTime(starts_at)} to ${formatTime(ends_at)}${suffix} IST`
}

export function formatSeatsLeft(seatsLeft: number | null): string {
  if (seatsLeft === null) return 'Open to all'
  return seatsLeft === 0 ? 'Full: waiting list open' : `${formatCount(seatsLeft, 'seat')} left`
}
