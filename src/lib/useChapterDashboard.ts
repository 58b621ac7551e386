import { useOutletContext } from 'react-router-dom'
import type { Permission, Schemas } from '@/types/schemas'

export type ChapterDashboardContext = {
  chapter: Schemas['ManagedChapter']
  /** The dashboard's path, which differs between a chapter admin and a super admin. */
  basePath: string
  /** Returns whether the user holds any of permissions in this chapter. */
  hasPermission: (...permissions: Permission[]) => boolean
}

/** For a tab of the chapter dashboard and the components inside it. */
export function useChapterDashboard(): ChapterDashboardContext {
  return useOutletContext()
}
