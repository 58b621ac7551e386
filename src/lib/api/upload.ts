import { getAuthHeaders } from '@/lib/auth/tokens'
import { checkSession, createIdleTimer } from './client'
import { ApiError, NO_RESPONSE_STATUS, RequestTimeoutError } from './errors'
import { checkReplay, getIdempotencyHeaders, REPLAY_HEADER } from './idempotency'

type UploadOptions = { onProgress?: (percentage: number) => void; signal?: AbortSignal }

/**
 * Posts file as the multipart field "file" and returns the envelope's data.
 *
 * It uses XMLHttpRequest because fetch reports no upload progress. The timeout restarts on each
 * progress event, so a slow upload is not cut off. Aborting signal rejects with signal.reason.
 */
export function uploadFile<Data>(
  url: string,
  file: File,
  { onProgress, signal }: UploadOptions = {},
): Promise<Data> {
  return new Promise((resolve, reject) => {
    const request = new XMLHttpRequest()
    const headers = { ...getAuthHeaders(), ...getIdempotencyHeaders() }
    const timer = createIdleTimer(() => {
      reject(new RequestTimeoutError())
      request.abort()
    })

    request.upload.addEventListener('progress', (event) => {
      timer.restart()
      onProgress?.(Math.round((event.loaded / event.total) * 100))
    })
    request.addEventListener('progress', timer.restart)
    request.addEventListener('loadend', () => {
      timer.stop()
      checkSession(request.status, headers)
      checkReplay(request.getResponseHeader(REPLAY_HEADER))
      if (signal?.aborted) reject(signal.reason)
      else if (request.response?.success) resolve(request.response.data)
      else reject(new ApiError(request.status || NO_RESPONSE_STATUS, request.response))
    })
    signal?.addEventListener('abort', () => request.abort())

    request.open('POST', url)
    request.responseType = 'json'
    request.withCredentials = true
    for (const [name, value] of Object.entries(headers)) request.setRequestHeader(name, value)
    const body = new FormData()
    body.append('file', file)
    timer.restart()
    request.send(body)
  })
}
