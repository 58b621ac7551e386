import { afterEach, beforeEach, expect, test, vi } from 'vitest'
import { convertFile, uploadFile } from './upload'

const FILE = new File(['name,email'], 'members.csv')
let request

class FakeXmlHttpRequest extends EventTarget {
  upload = new EventTarget()
  status = 0
  response = null
  open = vi.fn()
  send = vi.fn()
  getResponseHeader = () => null
  setRequestHeader = vi.fn()
  abort = vi.fn(() => this.dispatchEvent(new Event('loadend')))

  reportProgress(loaded, total) {
    this.upload.dispatchEvent(new ProgressEvent('progress', { loaded, total }))
  }

  sendResponse(status, response) {
    Object.assign(this, { status, response })
    this.dispatchEvent(new Event('loadend'))
  }
}

beforeEach(() => {
  vi.useFakeTimers()
  request = new FakeXmlHttpRequest()
  vi.stubGlobal('XMLHttpRequest', function createRequest() {
    return request
  })
})

afterEach(() => vi.useRealTimers())

test('the body has the single field "file"', () => {
  void uploadFile('/upload', FILE)

  expect([...request.send.mock.calls[0][0]]).toEqual([['file', FILE]])
})

test('the request carries the stored token', () => {
  localStorage.setItem('auth_token', 'a')

  void uploadFile('/upload', FILE)

  expect(request.setRequestHeader).toHaveBeenCalledWith('Authorization', 'Bearer a')
})

test('progress is reported as a whole percentage', () => {
  const onProgress = vi.fn()
  void uploadFile('/upload', FILE, { onProgress })

  request.reportProgress(1, 3)
  request.reportProgress(3, 3)

  expect(onProgress.mock.calls).toEqual([[33], [100]])
})

test('a successful envelope resolves to its data', async () => {
  const result = uploadFile('/upload', FILE)

  request.sendResponse(200, { success: true, data: { id: 1 } })

  await expect(result).resolves.toEqual({ id: 1 })
})

test("a refusal rejects with the server's text", async () => {
  const result = uploadFile('/upload', FILE)

  request.sendResponse(422, { success: false, error: 'This file is empty.' })

  await expect(result).rejects.toThrow('This file is empty.')
})

test('status 401 clears the stored token', async () => {
  localStorage.setItem('auth_token', 'a')
  const result = uploadFile('/upload', FILE).catch(() => {})

  request.sendResponse(401, { success: false })
  await result

  expect(localStorage).toHaveLength(0)
})

test('30 s without progress is a timeout', async () => {
  const result = uploadFile('/upload', FILE)

  vi.advanceTimersByTime(30_000)

  await expect(result).rejects.toThrow('The request timed out.')
})

test('progress restarts the timeout', () => {
  void uploadFile('/upload', FILE)

  vi.advanceTimersByTime(20_000)
  request.reportProgress(1, 2)
  vi.advanceTimersByTime(20_000)

  expect(request.abort).not.toHaveBeenCalled()
})

test("an aborted upload rejects with the signal's reason", async () => {
  const controller = new AbortController()
  const result = uploadFile('/upload', FILE, { signal: controller.signal })

  controller.abort('cancelled')

  await expect(result).rejects.toBe('cancelled')
})

test('a conversion whose upload makes progress outlasts the timeout', async () => {
  const result = convertFile('/convert', FILE)

  vi.advanceTimersByTime(20_000)
  request.reportProgress(1, 2)
  vi.advanceTimersByTime(20_000)
  request.sendResponse(200, FILE)

  await expect(result).resolves.toBe(FILE)
})

test("a refused conversion rejects with the server's text", async () => {
  const result = convertFile('/convert', FILE)

  request.sendResponse(422, '{"error": "This file is empty."}')

  await expect(result).rejects.toThrow('This file is empty.')
})
