import {
  ChartColumn,
  History,
  Inbox,
  KeyRound,
  MapPin,
  Newspaper,
  Send,
  UserCog,
} from 'lucide-react'
import { Navigate, Outlet } from 'react-router-dom'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { PageTitle } from '@/components/layout/PageTitle'
import { getDashboardPath, useCurrentUser } from '@/lib/auth/useAuth'
import { DashboardTabs, type DashboardTab } from './DashboardTabs'
import { useCurrentTab } from './useCurrentTab'

const BASE_PATH = '/admin/dashboard'
const TABS: DashboardTab[] = [
  { label: 'Overview', path: '', icon: ChartColumn },
  { label: 'Admin Management', path: 'admins', icon: UserCog },
  { label: 'Chapter Management', path: 'chapters', icon: MapPin },
  { label: 'Role Management', path: 'roles', icon: KeyRound },
  { label: 'Activity log', path: 'activity', icon: History },
  { label: 'Mail queue', path: 'mail', icon: Send },
  { label: 'Inbox', path: 'inbox', icon: Inbox },
  { label: 'Newsletter', path: 'newsletter', icon: Newspaper },
]

export default function PlatformDashboard() {
  const user = useCurrentUser()
  const currentTab = useCurrentTab(BASE_PATH, TABS)
  if (user.role !== 'super_admin') return <Navigate to={getDashboardPath(user)} replace />
  return (
    <>
      <PageHeader label="All chapters" title="Super Admin Dashboard" />
      <PageTitle title={`${currentTab?.label} · Super Admin Dashboard`} />
      <DashboardTabs basePath={BASE_PATH} tabs={TABS} currentTab={currentTab} />
      <PageBody>
        <Outlet />
      </PageBody>
    </>
  )
}
