import { Outlet } from 'react-router-dom'
import { Navigate } from '@/components/ui/Link'
import { getDashboardPath, useCurrentUser } from '@/lib/auth/useAuth'
import { DashboardBody } from './DashboardBody'
import { DashboardHeader } from './DashboardHeader'
import { DashboardTabs } from './DashboardTabs'
import { useDashboardTabs } from './useDashboardTabs'

export default function PlatformDashboard() {
  const user = useCurrentUser()
  const basePath = getDashboardPath(user)
  const { tabs, currentTab } = useDashboardTabs(basePath)
  if (user.must_enable_two_step) return <Navigate to="/profile" replace />
  if (user.role !== 'super_admin') return <Navigate to={basePath} replace />
  return (
    <>
      <DashboardHeader
        label="All chapters"
        title="Super Admin Dashboard"
        tabLabel={currentTab?.label}
      />
      <DashboardTabs basePath={basePath} tabs={tabs} currentTab={currentTab} />
      <DashboardBody>
        <Outlet />
      </DashboardBody>
    </>
  )
}
