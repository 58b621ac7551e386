import type { EventPath } from '@/lib/api/admin/events'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

/** The API's path parameters for an event of the dashboard's chapter. */
export function useEventPath(eventId: number): EventPath {
  return { chapter_id: useChapterDashboard().chapter.id, event_id: eventId }
}
