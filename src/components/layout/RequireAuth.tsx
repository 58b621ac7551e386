import { createPath, Outlet, useLocation } from 'react-router-dom'
import { Navigate } from '@/components/ui/Link'
import { Skeleton } from '@/components/ui/Skeleton'
import { useAuth, type LoginState } from '@/lib/auth/useAuth'
import { PageBody } from './PageBody'

export function RequireAuth() {
  const { status } = useAuth()
  const location = useLocation()
  if (status === 'authenticated') return <Outlet />
  if (status === 'anonymous') {
    const state: LoginState = { returnPath: createPath(location) }
    return <Navigate to="/login" state={state} replace />
  }
  return (
    <PageBody>
      <Skeleton />
    </PageBody>
  )
}
