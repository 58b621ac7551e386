/** The reads that the document has already answered or started. */
import { getLanguage } from '@/lib/language'
import { takeEmbeddedBody } from '@/lib/pageData'

const preloadLinks = globalThis.document?.querySelectorAll<HTMLLinkElement>('link[as=fetch]') ?? []
const preloadUrls = new Map(
  Array.from(preloadLinks, ({ href }) => [normalizeUrl(new URL(href)), href]),
)

/** Sorts the parameters and omits empty ones, so that equivalent URLs are equal. */
function normalizeUrl(url: URL): string {
  const params = new URLSearchParams([...url.searchParams].filter(([, value]) => value))
  params.sort()
  return `${url.pathname}?${params}`
}

/** Returns the URL under which the document preloads url, once. */
function takePreloadUrl(url: URL): string | undefined {
  const localizedUrl = new URL(url)
  localizedUrl.searchParams.set('lang', getLanguage())
  const key = normalizeUrl(localizedUrl)
  const preloadUrl = preloadUrls.get(key)
  preloadUrls.delete(key)
  return preloadUrl
}

/** Like fetch, but a GET uses the document's embedded or preloaded response if it has one. */
export async function fetchOrReuse(request: Request, signal: AbortSignal): Promise<Response> {
  if (request.method !== 'GET') return fetch(request, { signal })
  const url = new URL(request.url)
  const embeddedBody = takeEmbeddedBody(url.pathname)
  if (embeddedBody) return new Response(JSON.stringify(embeddedBody))
  // A browser reuses a preload only for a request without headers of its own.
  return fetch(takePreloadUrl(url) ?? request, { signal, credentials: 'include' })
}
