import { skipToken, useQuery } from '@tanstack/react-query'
import { useLinkCode } from '@/lib/useLinkCode'

/** Loads what the page's mailed link would do, or has done. */
export function useLinkPreview<Preview>(
  purpose: string,
  fetchPreview: (code: string) => Promise<Preview>,
) {
  const code = useLinkCode()
  return useQuery({
    queryKey: ['link-preview', purpose, code],
    queryFn: code ? () => fetchPreview(code) : skipToken,
    // Only the link's own action refetches it, so the displayed details never change unannounced.
    staleTime: 'static',
    gcTime: 0,
  })
}
