import { useLocation } from 'react-router-dom'
import { useIsHydrated } from './useIsHydrated'

/** Returns a mailed link's "#code=…": undefined until hydration, and "" if the URL has none. */
export function useLinkCode(): string | undefined {
  const { hash } = useLocation()
  return useIsHydrated() ? (new URLSearchParams(hash.slice(1)).get('code') ?? '') : undefined
}
