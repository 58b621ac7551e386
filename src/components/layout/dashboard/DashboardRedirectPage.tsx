import { Navigate } from 'react-router-dom'
import { getDashboardPath, useCurrentUser } from '@/lib/auth/useAuth'

export default function DashboardRedirectPage() {
  return <Navigate to={getDashboardPath(useCurrentUser())} replace />
}
