import { formatTimeRange } from '@/components/events/eventText'
import type { ManagedEvent } from '@/lib/api/admin/events'
import { formatDate } from '@/lib/format'

export function describeEvent(event: ManagedEvent): string {
  const text = `${formatDate(event.starts_at)}, ${formatTimeRange(event)} · ${event.location}`
  return event.organizer_name ? `${text} · Organiser: ${event.organizer_name}` : text
}
