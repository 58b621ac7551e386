import { expect, test, vi } from 'vitest'
import { api, unwrapData } from './client'

function stubResponse(status, body = {}) {
  const fetchMock = vi.fn(async () => Response.json(body, { status }))
  vi.stubGlobal('fetch', fetchMock)
  return fetchMock
}

const fetchUser = () => unwrapData(api.GET('/api/auth/me'))

test.each([
  [403, 'You do not have permission to perform this action.'],
  [429, 'Too many requests. Please wait before trying again.'],
  [503, 'Server error. Please try again later.'],
])('status %i has the toast text of the error catalogue', async (status, toastMessage) => {
  stubResponse(status)

  await expect(fetchUser()).rejects.toMatchObject({ toastMessage })
})

test('no response is a network error', async () => {
  vi.stubGlobal('fetch', vi.fn().mockRejectedValue(new TypeError()))

  await expect(fetchUser()).rejects.toThrow('Network error. Please check your connection.')
})

test('an unsuccessful envelope without text is "Request failed"', async () => {
  stubResponse(200, { success: false, data: null, error: null })

  await expect(fetchUser()).rejects.toThrow('Request failed')
})

test('a request carries both stored tokens', async () => {
  localStorage.setItem('auth_token', 'a')
  localStorage.setItem('csrf_token', 'c')
  const fetchMock = stubResponse(200, { success: true })

  await fetchUser()

  expect(Object.fromEntries(fetchMock.mock.calls[0][0].headers)).toMatchObject({
    authorization: 'Bearer a',
    'x-csrf-token': 'c',
  })
})

test('status 401 clears both stored tokens', async () => {
  localStorage.setItem('auth_token', 'a')
  localStorage.setItem('csrf_token', 'c')
  stubResponse(401)

  await fetchUser().catch(() => {})

  expect(localStorage).toHaveLength(0)
})

test('a request times out after 30 s', async () => {
  const createTimeout = vi.spyOn(AbortSignal, 'timeout')
  stubResponse(200, { success: true })

  await fetchUser()

  expect(createTimeout).toHaveBeenCalledWith(30_000)
})
