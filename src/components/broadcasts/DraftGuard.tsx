import { useBeforeUnload, useBlocker } from 'react-router-dom'
import { Button } from '@/components/ui/Button'
import { Dialog } from '@/components/ui/Dialog'
import { getAuthToken } from '@/lib/auth/tokens'

/** While it is rendered, leaving the page asks for confirmation. */
export function DraftGuard() {
  useBeforeUnload((event) => event.preventDefault())
  const blocker = useBlocker(
    // Without a token, the navigation is a sign-out or the redirect to /login.
    ({ currentLocation, nextLocation }) =>
      currentLocation.pathname !== nextLocation.pathname && getAuthToken() !== null,
  )
  if (blocker.state !== 'blocked') return null
  return (
    <Dialog
      title="Discard this message?"
      description="It has not been sent, and it is not saved when you leave."
      onClose={blocker.reset}
    >
      <div className="flex flex-wrap gap-2">
        <Button onClick={blocker.reset}>Keep writing</Button>
        <Button variant="secondary" onClick={blocker.proceed}>
          Discard and leave
        </Button>
      </div>
    </Dialog>
  )
}
