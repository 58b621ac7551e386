import { ActionButton } from '@/components/ui/ActionButton'
import {
  useEndSession,
  useSignOutOtherSessions,
  type AccountSecurity,
} from '@/lib/api/admin/accounts'
import { showErrorToast } from '@/lib/api/queryClient'
import { formatCount, formatDateTime } from '@/lib/format'
import { toast } from '@/lib/toast'
import type { Schemas } from '@/types/schemas'
import { SettingRow } from './SettingRow'

export function SessionsSetting({ security }: { security: AccountSecurity }) {
  const otherSessionCount = security.other_session_count
  const signOutOthers = useSignOutOtherSessions()

  function handleSignOut(): void {
    signOutOthers.mutate(undefined, {
      onSuccess: () => toast.success('Other sessions signed out'),
      onError: showErrorToast,
    })
  }

  return (
    <SettingRow
      title="Sessions"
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
      <ul className="mt-2 divide-y border-t">
        {security.sessions.map((session) => (
          <SessionItem key={session.id} session={session} />
        ))}
      </ul>
    </SettingRow>
  )
}

function SessionItem({ session }: { session: Schemas['SessionSummary'] }) {
  const endSession = useEndSession()

  function handleEnd(): void {
    endSession.mutate(session.id, {
      onSuccess: () => toast.success('That session has ended'),
      onError: showErrorToast,
    })
  }

  return (
    <li className="flex items-center justify-between gap-3 py-2">
      <div className="min-w-0">
        <p className="font-semibold text-strong">
          {session.device_name ?? 'Unknown browser'} {session.is_current && '(this one)'}
        </p>
        <p>
          Signed in {formatDateTime(session.created_at)}. Last used{' '}
          {formatDateTime(session.last_active_at)}.{' '}
          {session.is_remembered ? 'Remember me is on.' : 'Ends after two idle hours.'}
        </p>
      </div>
      {!session.is_current && (
        <ActionButton variant="secondary" size="small" className="shrink-0" onClick={handleEnd}>
          End
        </ActionButton>
      )}
    </li>
  )
}
