import { expect, test, vi } from 'vitest'
import { api, requireSuccess, unwrapData } from './client'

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

/** Stubs a download that sends one byte after each of delaysMs, and then ends. */
function stubDownload(delaysMs) {
  vi.useFakeTimers()
  vi.stubGlobal('fetch', async (_request, { signal }) => {
    const body = new ReadableStream({
      async start(controller) {
        signal.addEventListener('abort', () => controller.error(signal.reason))
        for (const delayMs of delaysMs) {
          await new Promise((resolve) => setTimeout(resolve, delayMs))
          controller.enqueue(new TextEncoder().encode('x'))
        }
        controller.close()
      },
    })
    return new Response(body)
  })
}

const downloadText = () => requireSuccess(api.GET('/api/chapters.csv', { parseAs: 'text' }))

test('30 s without a response is a timeout', async () => {
  vi.useFakeTimers()
  vi.stubGlobal(
    'fetch',
    (_request, { signal }) => new Promise((_resolve, reject) => (signal.onabort = reject)),
  )
  const result = fetchUser().catch((error) => error)

  await vi.advanceTimersByTimeAsync(30_000)

  expect((await result).toastMessage).toBe(
    'The request timed out. Please check your connection and try again.',
  )
})

test('a download that makes progress outlasts the timeout', async () => {
  stubDownload([29_000, 29_000, 29_000])
  const result = downloadText()

  await vi.advanceTimersByTimeAsync(87_000)

  expect((await result).body).toBe('xxx')
})

test('a download that stalls for 30 s is a timeout', async () => {
  stubDownload([1000, 31_000])
  const result = downloadText().catch((error) => error)

  await vi.advanceTimersByTimeAsync(31_000)

  expect((await result).message).toMatch('The request timed out.')
})
