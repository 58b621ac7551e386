import { getAuthHeaders } from '@/lib/auth/tokens'
import { BYTES_PER_MEGABYTE } from '@/lib/fileSize'
import { getLanguage } from '@/lib/language'
import { checkSession, createIdleTimer } from './client'
import { ApiError, RequestTimeoutError } from './errors'
import { checkReplay, getIdempotencyHeaders, REPLAY_HEADER } from './idempotency'

type UploadOptions = { onProgress?: (percentage: number) => void; signal?: AbortSignal }

/**
 * Posts file as the multipart field "file", and returns the request once it has ended.
 *
 * It uses XMLHttpRequest because fetch reports no upload progress. The timeout restarts on each
 * progress event, so a slow upload is not cut off. Aborting signal rejects with signal.reason.
 */
function postFile(
  url: string,
  file: File,
  responseType: 'json' | 'blob',
  { onProgress, signal }: UploadOptions = {},
): Promise<XMLHttpRequest> {
  return new Promise((resolve, reject) => {
    const request = new XMLHttpRequest()
    const headers = {
      ...getAuthHeaders(),
      ...getIdempotencyHeaders(),
      'Accept-Language': getLanguage(),
    }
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
      else resolve(request)
    })
    signal?.addEventListener('abort', () => request.abort())

    request.open('POST', url)
    request.responseType = responseType
    request.withCredentials = true
    for (const [name, value] of Object.entries(headers)) request.setRequestHeader(name, value)
    const body = new FormData()
    body.append('file', file)
    timer.restart()
    request.send(body)
  })
}

/** Posts file and returns the envelope's data. */
export async function uploadFile<Data>(
  url: string,
  file: File,
  options?: UploadOptions,
): Promise<Data> {
  const { status, response } = await postFile(url, file, 'json', options)
  if (!response?.success) throw new ApiError(status, response)
  return response.data
}

/** Posts file and returns the file that the server makes from it. */
export async function convertFile(url: string, file: File): Promise<Blob> {
  const { status, response } = await postFile(url, file, 'blob')
  if (status === 200) return response
  throw new ApiError(status, await new Response(response).json().catch(() => undefined))
}

/** The server sends its 413 without reading the body, which a browser can report as a network error. */
export function checkFileSize(file: File, maxMegabytes: number): void {
  if (file.size > maxMegabytes * BYTES_PER_MEGABYTE) {
    throw new Error(`This file is larger than the ${maxMegabytes} MB limit.`)
  }
}
