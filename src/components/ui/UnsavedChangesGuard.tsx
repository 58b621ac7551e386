import { useBeforeUnload, useBlocker } from 'react-router-dom'
import { getAuthToken } from '@/lib/auth/tokens'
import { Button } from './Button'
import { Dialog } from './Dialog'

type UnsavedChangesGuardProps = {
  /** Called at navigation, which can follow a save before the next render. */
  hasUnsavedChanges: () => boolean
  description: string
  /** Set if a change of the query string also unmounts the form. */
  isSearchGuarded?: boolean
  onDiscard?: () => void
}

/** Asks for confirmation before a navigation that would unmount a form with unsaved changes. */
export function UnsavedChangesGuard(props: UnsavedChangesGuardProps) {
  const { hasUnsavedChanges, description, isSearchGuarded = false, onDiscard } = props
  useBeforeUnload((event) => hasUnsavedChanges() && event.preventDefault())
  const blocker = useBlocker(({ currentLocation: current, nextLocation: next }) => {
    const isLeaving =
      current.pathname !== next.pathname || (isSearchGuarded && current.search !== next.search)
    // Without a token, this is the redirect to /login, which must go through.
    return isLeaving && hasUnsavedChanges() && getAuthToken() !== null
  })
  if (blocker.state !== 'blocked') return null
  return (
    <Dialog title="Leave this page?" description={description} onClose={blocker.reset}>
      <div className="flex flex-wrap gap-2">
        <Button onClick={blocker.reset}>Keep writing</Button>
        <Button
          variant="secondary"
          onClick={() => {
            onDiscard?.()
            blocker.proceed()
          }}
        >
          Discard and leave
        </Button>
      </div>
    </Dialog>
  )
}
