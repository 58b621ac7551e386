import { toast } from 'sonner'
import { ActionButton } from '@/components/ui/ActionButton'
import { useSignOutOtherSessions } from '@/lib/api/admin/accounts'
import { showErrorToast } from '@/lib/api/queryClient'
import { formatCount } from '@/lib/format'
import { SettingRow } from './SettingRow'

export function SessionsSetting({ otherSessionCount }: { otherSessionCount: number }) {
  const signOutOthers = useSignOutOtherSessions()

  function handleSignOut(): void {
    signOutOthers.mutate(undefined, {
      onSuccess: () => toast.success('Other sessions signed out'),
      onError: showErrorToast,
    })
  }

  return (
    <SettingRow
      title="Other sessions"
      actions={
        otherSessionCount > 0 && (
          <ActionButton variant="secondary" onClick={handleSignOut}>
            Sign out other sessions
          </ActionButton>
        )
      }
    >
      {otherSessionCount > 0
        ? `You are also signed in on ${formatCount(otherSessionCount, 'other browser')}.`
        : 'You are signed in only here.'}
    </SettingRow>
  )
}
