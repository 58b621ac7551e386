import { t } from '@lingui/core/macro'
import { useNavigate } from 'react-router-dom'
import { api, unwrapData } from '@/lib/api/client'
import { deleteDraft, listDraftKeys } from '@/lib/drafts'
import { getLanguage } from '@/lib/language'
import { localizePath } from '@/lib/languagePaths'
import { toast } from '@/lib/toast'
import { clearTokens } from './tokens'

/** Returns a function that ends the session and deletes the drafts of accountId. */
export function useSignOut(accountId: number): () => Promise<void> {
  const navigate = useNavigate()
  return async () => {
    const logoutRequest = api.POST('/api/auth/logout')
    // Leave first: a guarded page would send an anonymous user to /login instead of Home.
    await navigate(localizePath('/', getLanguage()), { replace: true })
    listDraftKeys(accountId).forEach(deleteDraft)
    clearTokens()
    toast.success(t`Logged out successfully`)
    await unwrapData(logoutRequest).catch((error) => console.error('Logout failed', error))
  }
}
