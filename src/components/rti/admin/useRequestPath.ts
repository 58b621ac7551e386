import { useParams } from 'react-router-dom'
import type { RequestPath } from '@/lib/api/admin/rti'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

/** Returns the API's path parameters for the request in the page's URL. */
export function useRequestPath(): RequestPath {
  return { chapter_id: useChapterDashboard().chapter.id, request_id: Number(useParams().requestId) }
}
