import createClient from 'openapi-fetch'
import { clearTokens, getAuthHeaders } from '@/lib/auth/tokens'
import type { paths } from '@/types/api'
import type { Schemas } from '@/types/schemas'
import { ApiError, NO_RESPONSE_STATUS } from './errors'

export const REQUEST_TIMEOUT_MS = 30_000
export const SESSION_EXPIRED_EVENT = 'session-expired'

type Envelope = { success: boolean; data?: unknown; error: string | null }
type ApiResult<Body> = { data?: Body; error?: unknown; response: Response }

export const api = createClient<paths>({
  baseUrl: globalThis.location?.origin,
  credentials: 'include',
  fetch: sendRequest,
})

async function sendRequest(request: Request): Promise<Response> {
  const authHeaders = getAuthHeaders()
  for (const [name, value] of Object.entries(authHeaders)) request.headers.set(name, value)
  const response = await fetch(request, { signal: AbortSignal.timeout(REQUEST_TIMEOUT_MS) })
  checkSession(response.status, authHeaders)
  return response
}

/** Ends the session on a 401, unless the request was sent with a token since replaced. */
export function checkSession(status: number, sentHeaders: Record<string, string>): void {
  const sentAuthorization = sentHeaders.Authorization
  if (status === 401 && sentAuthorization && sentAuthorization === getAuthHeaders().Authorization) {
    clearTokens()
    window.dispatchEvent(new Event(SESSION_EXPIRED_EVENT))
  }
}

/** Returns the result of an api call that succeeded, and throws ApiError otherwise. */
export async function requireSuccess<Body>(
  call: Promise<ApiResult<Body>>,
): Promise<{ body: Body; response: Response }> {
  const { data, error, response } = await call.catch(() => {
    throw new ApiError(NO_RESPONSE_STATUS)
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
