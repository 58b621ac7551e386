import { t } from '@lingui/core/macro'
import { useQueryClient } from '@tanstack/react-query'
import { useEffect, useSyncExternalStore, type ReactNode } from 'react'
import { createPath, useLocation, useNavigate } from 'react-router-dom'
import { SESSION_EXPIRED_EVENT } from '@/lib/api/client'
import { removeLanguagePrefix } from '@/lib/languagePaths'
import { toast } from '@/lib/toast'
import { getAuthToken, storeAuthToken, subscribeToTokens } from './tokens'
import { AuthContext, type Auth, type LoginState } from './useAuth'
import { useSessionUser } from './useSessionUser'

const SIGN_IN_PATHS = ['/login', '/register']

export function AuthProvider({ children }: { children: ReactNode }) {
  const queryClient = useQueryClient()
  const navigate = useNavigate()
  const location = useLocation()
  // undefined during hydration, because prerendered HTML cannot know the stored token.
  const token = useSyncExternalStore(subscribeToTokens, getAuthToken, () => undefined)
  const user = useSessionUser(token)

  // When a session ends, in any tab, what it loaded must not be shown to the next account.
  useEffect(() => {
    if (!token) return
    return () => {
      if (getAuthToken() !== token) void queryClient.resetQueries({ type: 'inactive' })
    }
  }, [token, queryClient])

  useEffect(() => {
    function handleSessionExpiry(): void {
      if (SIGN_IN_PATHS.includes(removeLanguagePrefix(location.pathname))) return
      toast.error(t`Session expired. Please log in again.`, { id: SESSION_EXPIRED_EVENT })
      const state: LoginState = { returnPath: createPath(location) }
      void navigate('/login', { state, replace: true })
    }
    window.addEventListener(SESSION_EXPIRED_EVENT, handleSessionExpiry)
    return () => window.removeEventListener(SESSION_EXPIRED_EVENT, handleSessionExpiry)
  }, [location, navigate])

  const auth: Auth = {
    status: token === null ? 'anonymous' : user ? 'authenticated' : 'loading',
    user,
    startSession(response) {
      queryClient.removeQueries({ type: 'inactive' })
      queryClient.setQueryData(['me', response.token], response.user)
      storeAuthToken(response.token)
    },
  }

  return <AuthContext value={auth}>{children}</AuthContext>
}
