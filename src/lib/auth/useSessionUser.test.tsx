import { QueryClientProvider } from '@tanstack/react-query'
import { act, renderHook } from '@testing-library/react'
import { beforeEach, expect, test, vi } from 'vitest'
import { useNotificationFeed } from '@/lib/api/admin/messaging'
import { api } from '@/lib/api/client'
import { createQueryClient } from '@/lib/api/queryClient'
import { toast } from '@/lib/toast'
import { useSessionUser } from './useSessionUser'

const USER = { role: 'chapter_admin', chapter_id: 1, permissions: ['manage_users'] }

let queryClient
const fetchMock = vi.fn()

function stubData(data) {
  fetchMock.mockImplementation(async () => Response.json({ success: true, data }))
}

function stubStatus(status) {
  fetchMock.mockImplementation(async () => Response.json({ success: false }, { status }))
}

const advanceTime = (durationMs) => act(() => vi.advanceTimersByTimeAsync(durationMs))

async function mountHook(useHook = () => useSessionUser('token')) {
  const { result } = renderHook(useHook, {
    wrapper: ({ children }) => (
      <QueryClientProvider client={queryClient}>{children}</QueryClientProvider>
    ),
  })
  await advanceTime(100)
  return result
}

beforeEach(() => {
  vi.useFakeTimers()
  vi.stubGlobal('fetch', fetchMock)
  localStorage.setItem('auth_token', 'token')
  queryClient = createQueryClient()
})

test.each([
  ['status 502', () => stubStatus(502)],
  ['a network error', () => fetchMock.mockRejectedValue(new TypeError())],
])('the user loads after 25 s of %s at start-up', async (_name, stubFailure) => {
  stubFailure()
  const result = await mountHook()
  await advanceTime(25_000)

  stubData(USER)
  await advanceTime(3000)

  expect(result.current).toEqual(USER)
})

test('30 s of failures at start-up remove the token', async () => {
  stubStatus(502)
  await mountHook()

  await advanceTime(31_000)

  expect(localStorage.getItem('auth_token')).toBeNull()
})

test('a refusal at start-up removes the token without a retry', async () => {
  stubStatus(400)

  await mountHook()

  expect(localStorage.getItem('auth_token')).toBeNull()
})

test('failed polls keep the token', async () => {
  stubData(USER)
  await mountHook()

  stubStatus(502)
  await advanceTime(200_000)

  expect(localStorage.getItem('auth_token')).toBe('token')
})

test('consecutive failed polls show one toast', async () => {
  const showError = vi.spyOn(toast, 'error')
  stubData(USER)
  await mountHook()

  stubStatus(502)
  await advanceTime(200_000)

  expect(showError).toHaveBeenCalledTimes(1)
})

test.each([
  ['role', { role: 'super_admin' }],
  ['chapter', { chapter_id: 2 }],
  ['permission list', { permissions: [] }],
])('a changed %s clears the cache within a minute', async (_name, changes) => {
  stubData(USER)
  await mountHook()
  queryClient.setQueryData(['roster'], ['Asha'])

  stubData({ ...USER, ...changes })
  await advanceTime(61_000)

  expect(queryClient.getQueryData(['roster'])).toBeUndefined()
})

test('a changed name keeps the cache', async () => {
  stubData(USER)
  await mountHook()
  queryClient.setQueryData(['roster'], ['Asha'])

  stubData({ ...USER, name: 'Meena' })
  await advanceTime(61_000)

  expect(queryClient.getQueryData(['roster'])).toEqual(['Asha'])
})

test('status 403 refetches the user before the next poll', async () => {
  stubData(USER)
  const result = await mountHook()
  stubData({ ...USER, permissions: [] })
  fetchMock.mockResolvedValueOnce(Response.json({ success: false }, { status: 403 }))

  await api.GET('/api/admin/roles')
  await advanceTime(100)

  expect(result.current.permissions).toEqual([])
})

test('notification polling continues after a failure', async () => {
  stubStatus(502)
  const result = await mountHook(() => useNotificationFeed(1).data)
  await advanceTime(5000)

  stubData({ unread_count: 2 })
  await advanceTime(61_000)

  expect(result.current).toEqual({ unread_count: 2 })
})
