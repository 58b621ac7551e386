import createClient from 'openapi-fetch'
import { clearTokens, getAuthHeaders } from '@/lib/auth/tokens'
import { getLanguage } from '@/lib/language'
import type { paths } from '@/types/api'
import type { Schemas } from '@/types/schemas'
import { ApiError, NO_RESPONSE_STATUS, RequestTimeoutError } from './errors'
import { fetchOrReuse } from './firstReads'
import { checkReplay, getIdempotencyHeaders, REPLAY_HEADER } from './idempotency'

const REQUEST_TIMEOUT_MS = 30_000
export const SESSION_EXPIRED_EVENT = 'session-expired'
export const ACCESS_REFUSED_EVENT = 'access-refused'

type Envelope = { success: boolean; data?: unknown; error: string | null }
type ApiResult<Body> = { data?: Body; error?: unknown; response: Response }

export const api = createClient<paths>({
  baseUrl: globalThis.location?.origin,
  credentials: 'include',
  fetch: sendRequest,
})

/** Calls onTimeout once REQUEST_TIMEOUT_MS have passed since the last restart. */
export function createIdleTimer(onTimeout: () => void): { restart: () => void; stop: () => void } {
  let timeoutId: number | undefined
  const stop = () => window.clearTimeout(timeoutId)
  function restart(): void {
    stop()
    timeoutId = window.setTimeout(onTimeout, REQUEST_TIMEOUT_MS)
  }
  return { restart, stop }
}

/** Resolves when the whole body has arrived. Each chunk restarts the timeout. */
async function sendRequest(request: Request): Promise<Response> {
  const authHeaders = getAuthHeaders()
  const headers = {
    ...authHeaders,
    'Accept-Language': getLanguage(),
    ...(request.method === 'POST' && getIdempotencyHeaders()),
  }
  for (const [name, value] of Object.entries(headers)) request.headers.set(name, value)
  const controller = new AbortController()
  const timer = createIdleTimer(() => controller.abort())
  try {
    timer.restart()
    const response = await fetchOrReuse(request, controller.signal)
    checkSession(response.status, authHeaders)
    checkReplay(response.headers.get(REPLAY_HEADER))
    const reader = response.clone().body?.getReader()
    do timer.restart()
    while (reader && !(await reader.read()).done)
    return response
  } catch (error) {
    throw controller.signal.aborted ? new RequestTimeoutError() : error
  } finally {
    timer.stop()
  }
}

/** Announces a 401 or 403, unless the request was sent with a token since replaced. */
export function checkSession(status: number, sentHeaders: Record<string, string>): void {
  const sentAuthorization = sentHeaders.Authorization
  if (!sentAuthorization || sentAuthorization !== getAuthHeaders().Authorization) return
  if (status === 403) window.dispatchEvent(new Event(ACCESS_REFUSED_EVENT))
  if (status === 401) {
    clearTokens()
    window.dispatchEvent(new Event(SESSION_EXPIRED_EVENT))
  }
}

/** Returns the result of an api call that succeeded, and throws ApiError otherwise. */
export async function requireSuccess<Body>(
  call: Promise<ApiResult<Body>>,
): Promise<{ body: Body; response: Response }> {
  const { data, error, response } = await call.catch((cause) => {
    throw cause instanceof ApiError ? cause : new ApiError(NO_RESPONSE_STATUS)
  })
  if (!response.ok) throw new ApiError(response.status, error as Schemas['ErrorEnvelope'])
  return { body: data as Body, response }
}

/** Returns the data field of an api call's envelope, and throws ApiError otherwise. */
export async function unwrapData<Body extends Envelope>(
  call: Promise<ApiResult<Body>>,
): Promise<Body['data']> {
  const { body, response } = await requireSuccess(call)
  if (!body.success) throw new ApiError(response.status, { error: body.error ?? undefined })
  return body.data
}
