import { Lock } from 'lucide-react'
import { Outlet, useParams } from 'react-router-dom'
import { EmptyState } from '@/components/ui/EmptyState'
import { Link, Navigate } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { QueryResult } from '@/components/ui/QueryResult'
import { useManagedChapter } from '@/lib/api/admin/chapters'
import { getDashboardPath, useCurrentUser } from '@/lib/auth/useAuth'
import { isNationalOffice } from '@/lib/nationalOffice'
import type { ChapterDashboardContext } from '@/lib/useChapterDashboard'
import type { Permission } from '@/types/schemas'
import { DashboardBody } from './DashboardBody'
import { DashboardHeader } from './DashboardHeader'
import { DashboardTabs } from './DashboardTabs'
import { useDashboardTabs } from './useDashboardTabs'

// The national office has no roster, so it has only these tabs.
const NATIONAL_TAB_PATHS = ['events', 'reports', 'rti', 'messages']

export default function ChapterDashboard() {
  const user = useCurrentUser()
  const { chapterId } = useParams()
  if (user.must_enable_two_step) return <Navigate to="/profile" replace />
  if (user.role === 'super_admin' && chapterId) {
    const basePath = `/admin/chapters/${chapterId}`
    return <ChapterWorkspace key={chapterId} chapterId={Number(chapterId)} basePath={basePath} />
  }
  if (user.chapter_id && !chapterId) {
    const basePath = getDashboardPath(user)
    return (
      <ChapterWorkspace key={user.chapter_id} chapterId={user.chapter_id} basePath={basePath} />
    )
  }
  return <Navigate to={getDashboardPath(user)} replace />
}

function ChapterWorkspace({ chapterId, basePath }: { chapterId: number; basePath: string }) {
  const user = useCurrentUser()
  const chapterQuery = useManagedChapter(chapterId)
  const hasPermission = (...permissions: Permission[]) =>
    user.permissions.some((held) => held === 'manage_chapters' || permissions.includes(held))
  const isNational = isNationalOffice(chapterQuery.data?.slug)
  const { tabs, currentTab } = useDashboardTabs(basePath, ({ path, permissions }) =>
    isNational ? NATIONAL_TAB_PATHS.includes(path) : !permissions || hasPermission(...permissions),
  )
  if (isNational && !currentTab) return <Navigate to={`${basePath}/reports`} replace />
  const title = chapterQuery.data?.name ?? user.chapter ?? 'Chapter'

  return (
    <>
      <DashboardHeader
        label={
          user.role === 'super_admin' ? (
            <PlatformBreadcrumb isNational={isNational} />
          ) : (
            'Chapter dashboard'
          )
        }
        title={title}
        tabLabel={currentTab?.label}
      />
      <DashboardTabs basePath={basePath} tabs={tabs} currentTab={currentTab} />
      <DashboardBody>
        {chapterQuery.data?.is_active === false && (
          <Notice tone="warning" title="This chapter is inactive">
            It is hidden from the directory and takes no join requests or RSVPs.
          </Notice>
        )}
        {currentTab ? (
          <QueryResult query={chapterQuery}>
            {(chapter) => (
              <Outlet
                context={{ chapter, basePath, hasPermission } satisfies ChapterDashboardContext}
              />
            )}
          </QueryResult>
        ) : (
          <EmptyState
            icon={Lock}
            title="Your role does not include this"
            description="Ask a super admin if you need access to this part of the dashboard."
          />
        )}
      </DashboardBody>
    </>
  )
}

function PlatformBreadcrumb({ isNational }: { isNational: boolean }) {
  if (isNational) {
    return (
      <Link to="/admin/dashboard" className="underline underline-offset-4">
        Super Admin Dashboard
      </Link>
    )
  }
  return (
    <>
      <Link to="/admin/dashboard/chapters" className="underline underline-offset-4">
        All chapters
      </Link>{' '}
      / Chapter dashboard
    </>
  )
}
