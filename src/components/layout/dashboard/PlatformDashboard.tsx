import { Navigate, Outlet } from 'react-router-dom'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { PageTitle } from '@/components/layout/PageTitle'
import { getDashboardPath, useCurrentUser } from '@/lib/auth/useAuth'
import { DashboardTabs } from './DashboardTabs'
import { useDashboardTabs } from './useDashboardTabs'

export default function PlatformDashboard() {
  const user = useCurrentUser()
  const basePath = getDashboardPath(user)
  const { tabs, currentTab } = useDashboardTabs(basePath)
  if (user.role !== 'super_admin') return <Navigate to={basePath} replace />
  return (
    <>
      <PageHeader label="All chapters" title="Super Admin Dashboard" />
      <PageTitle title={`${currentTab?.label} · Super Admin Dashboard`} />
      <DashboardTabs basePath={basePath} tabs={tabs} currentTab={currentTab} />
      <PageBody>
        <Outlet />
      </PageBody>
    </>
  )
}
