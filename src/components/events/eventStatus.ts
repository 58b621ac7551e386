import type { PublicEvent } from '@/lib/api/events'

export function isOpenForRsvps(event: PublicEvent): boolean {
  return event.status === 'upcoming' && event.is_chapter_active
}
