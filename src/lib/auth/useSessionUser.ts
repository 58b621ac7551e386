import { useQuery, useQueryClient } from '@tanstack/react-query'
import { useEffect, useRef } from 'react'
import { ACCESS_REFUSED_EVENT, api, unwrapData } from '@/lib/api/client'
import { isClientError } from '@/lib/api/errors'
import type { User } from '@/types/schemas'
import { clearTokens } from './tokens'

const POLL_INTERVAL_MS = 60_000
const START_UP_RETRY_PERIOD_MS = 30_000
const START_UP_RETRY_DELAY_MS = 2000

/** Retries a network or server error for retryPeriodMs, since neither means a bad token. */
async function fetchUser(retryPeriodMs: number): Promise<User> {
  const deadline = Date.now() + retryPeriodMs
  while (true) {
    try {
      return await unwrapData(api.GET('/api/auth/me'))
    } catch (error) {
      if (isClientError(error) || Date.now() >= deadline) throw error
      await new Promise((resolve) => window.setTimeout(resolve, START_UP_RETRY_DELAY_MS))
    }
  }
}

/** Returns the user that token signs in, and follows another admin's changes to that account. */
export function useSessionUser(token: string | null | undefined): User | undefined {
  const queryClient = useQueryClient()
  const userQuery = useQuery({
    queryKey: ['me', token],
    queryFn: ({ client, queryKey }) =>
      fetchUser(client.getQueryData(queryKey) ? 0 : START_UP_RETRY_PERIOD_MS),
    enabled: Boolean(token),
    retry: false,
    refetchInterval: POLL_INTERVAL_MS,
  })
  const { data: user, isLoadingError, refetch } = userQuery

  useEffect(() => {
    if (isLoadingError) clearTokens()
  }, [isLoadingError])

  useEffect(() => {
    if (!token) return
    const refetchUser = () => void refetch({ cancelRefetch: false })
    window.addEventListener(ACCESS_REFUSED_EVENT, refetchUser)
    return () => window.removeEventListener(ACCESS_REFUSED_EVENT, refetchUser)
  }, [token, refetch])

  // Data that was loaded with another role, chapter or permissions must not be shown again.
  const accessKey = user && [user.role, user.chapter_id, ...user.permissions].join()
  const previousAccessKeyRef = useRef(accessKey)
  useEffect(() => {
    const previousAccessKey = previousAccessKeyRef.current
    previousAccessKeyRef.current = accessKey
    if (!previousAccessKey || !accessKey || previousAccessKey === accessKey) return
    queryClient.removeQueries({ type: 'inactive' })
    // Resetting an active query would unmount any form that is open inside its result.
    void queryClient.invalidateQueries()
  }, [accessKey, queryClient])

  return user
}
