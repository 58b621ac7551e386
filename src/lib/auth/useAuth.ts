import { createContext, useContext } from 'react'
import type { Schemas, User } from '@/types/schemas'

export type Auth = {
  status: 'loading' | 'authenticated' | 'anonymous'
  user: User | undefined
  startSession: (response: Schemas['AuthResponse']) => void
}

/** The history state of /login: the in-app path to open after signing in. */
export type LoginState = { returnPath?: string } | null

export const AuthContext = createContext<Auth | undefined>(undefined)

export function useAuth(): Auth {
  const auth = useContext(AuthContext)
  if (!auth) throw new Error('useAuth must be called inside AuthProvider')
  return auth
}

export function useCurrentUser(): User {
  const { user } = useAuth()
  if (!user) throw new Error('useCurrentUser must be called inside RequireAuth')
  return user
}

export function getDashboardPath(user: User): string {
  return user.role === 'super_admin' ? '/admin/dashboard' : '/admin/chapter-dashboard'
}
