import { browserStorage } from '@/lib/storage'

const AUTH_TOKEN_KEY = 'auth_token'
const CSRF_TOKEN_KEY = 'csrf_token'

export function getAuthToken(): string | null {
  return browserStorage.getItem(AUTH_TOKEN_KEY)
}

export function getAuthHeaders(): Record<string, string> {
  const authToken = getAuthToken()
  const csrfToken = browserStorage.getItem(CSRF_TOKEN_KEY)
  return {
    ...(authToken && { Authorization: `Bearer ${authToken}` }),
    ...(csrfToken && { 'X-CSRF-Token': csrfToken }),
  }
}

export function storeAuthToken(token: string): void {
  browserStorage.setItem(AUTH_TOKEN_KEY, token)
  notifySubscribers()
}

export function clearTokens(): void {
  browserStorage.removeItem(AUTH_TOKEN_KEY)
  browserStorage.removeItem(CSRF_TOKEN_KEY)
  notifySubscribers()
}

/** Calls listener when this tab or another one changes the tokens. */
export function subscribeToTokens(listener: () => void): () => void {
  window.addEventListener('storage', listener)
  return () => window.removeEventListener('storage', listener)
}

// The browser fires "storage" only in other tabs.
function notifySubscribers(): void {
  window.dispatchEvent(new Event('storage'))
}
