import { useEffect, useRef } from 'react'
import { useBeforeUnload, useBlocker } from 'react-router-dom'
import { isInDialog, listUnsavedForms, type OpenForm } from '@/lib/openForms'
import { removeLanguagePrefix } from '@/lib/languagePaths'

/** Asks before a navigation that would unmount a form with unsaved changes. Use it only once. */
export function useNavigationGuard(): void {
  const blockingFormRef = useRef<OpenForm>(undefined)
  useBeforeUnload((event) => listUnsavedForms().length > 0 && event.preventDefault())
  const blocker = useBlocker(({ currentLocation: current, nextLocation: next, historyAction }) => {
    // A replacement is the app's own redirect, such as that to /login, which must go through.
    if (historyAction === 'REPLACE') return false
    blockingFormRef.current = listUnsavedForms()
      // The handler of a form that is being submitted may itself navigate.
      .filter((form) => !form.isSubmitting())
      .find(
        (form) =>
          removeLanguagePrefix(current.pathname) !== removeLanguagePrefix(next.pathname) ||
          (current.search !== next.search && (form.isSearchGuarded || isInDialog(form))),
      )
    return blockingFormRef.current !== undefined
  })

  useEffect(() => {
    if (blocker.state !== 'blocked') return
    void blockingFormRef.current
      ?.confirmDiscard()
      .then((isConfirmed) => (isConfirmed ? blocker.proceed() : blocker.reset()))
  }, [blocker])
}
