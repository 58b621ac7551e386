import { Navigate } from '@/components/ui/Link'
import { getDashboardPath, useCurrentUser } from '@/lib/auth/useAuth'

export default function DashboardRedirectPage() {
  return <Navigate to={getDashboardPath(useCurrentUser())} replace />
}
