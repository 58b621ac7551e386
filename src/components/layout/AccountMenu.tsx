import { t } from '@lingui/core/macro'
import { LayoutDashboard, LogOut, Settings } from 'lucide-react'
import { useState } from 'react'
import { useNavigate } from 'react-router-dom'
import { ActionMenu } from '@/components/ui/ActionMenu'
import { Avatar } from '@/components/ui/Avatar'
import { Button } from '@/components/ui/Button'
import { DiscardDialog } from '@/components/ui/DiscardDialog'
import { useBackgroundRequestHeader } from '@/lib/auth/useBackgroundRequestHeader'
import { useSignOut } from '@/lib/auth/useSignOut'
import { listDraftKeys } from '@/lib/drafts'
import { listUnsavedForms } from '@/lib/openForms'
import type { User } from '@/types/schemas'

export default function AccountMenu({ user }: { user: User }) {
  const navigate = useNavigate()
  const signOut = useSignOut(user.id)
  const [isConfirming, setIsConfirming] = useState(false)
  // Called here, because this menu is on every page of a session and outside the entry bundle.
  useBackgroundRequestHeader()

  function requestSignOut(): void {
    if (listDraftKeys(user.id).length > 0 || listUnsavedForms().length > 0) setIsConfirming(true)
    else void signOut()
  }

  return (
    <>
      <ActionMenu
        label={t`Account menu`}
        trigger={
          <Button variant="quiet" size="icon">
            <Avatar name={user.name} />
          </Button>
        }
        header={
          <>
            <p className="truncate text-sm font-semibold">{user.name}</p>
            <p className="truncate text-sm text-muted">{user.email}</p>
          </>
        }
        actions={[
          { label: t`Dashboard`, icon: LayoutDashboard, onSelect: () => navigate('/dashboard') },
          { label: t`Settings`, icon: Settings, onSelect: () => navigate('/profile') },
          { label: t`Sign out`, icon: LogOut, onSelect: requestSignOut },
        ]}
      />
      {isConfirming && (
        <DiscardDialog
          title={t`Sign out and delete your unsaved text?`}
          description={t`This browser holds text that you have not saved or sent. Signing out deletes it, so that nobody else can read it.`}
          keepLabel={t`Stay signed in`}
          discardLabel={t`Delete and sign out`}
          onAnswer={(isConfirmed) => (isConfirmed ? signOut() : setIsConfirming(false))}
        />
      )}
    </>
  )
}
