import type { Member } from '@/lib/api/admin/members'
import { BulkActionDialog, type BulkActionTarget } from './BulkActionDialog'
import { DeclineRequestsDialog, type DeclineTarget } from './DeclineRequestsDialog'
import { MemberDialog } from './MemberDialog'
import { PhoneLinksDialog } from './PhoneLinksDialog'
import { RemoveMemberDialog } from './RemoveMemberDialog'
import { WelcomeDialog } from './WelcomeDialog'

export type RosterDialogState =
  | { type: 'edit'; member?: Member }
  | { type: 'remove'; member: Member; hasLeft: boolean }
  | { type: 'phone-links'; members: Member[] }
  | { type: 'welcome' }
  | ({ type: 'decline' } & DeclineTarget)
  | ({ type: 'bulk' } & BulkActionTarget)

/** Rendered by the tab, because an action can empty the list and so unmount the table. */
export function RosterDialog({
  state,
  onClose,
}: {
  state: RosterDialogState
  onClose: () => void
}) {
  switch (state.type) {
    case 'edit':
      return <MemberDialog {...state} onClose={onClose} />
    case 'remove':
      return <RemoveMemberDialog {...state} onClose={onClose} />
    case 'phone-links':
      return <PhoneLinksDialog {...state} onClose={onClose} />
    case 'welcome':
      return <WelcomeDialog onClose={onClose} />
    case 'decline':
      return <DeclineRequestsDialog {...state} onClose={onClose} />
    case 'bulk':
      return <BulkActionDialog {...state} onClose={onClose} />
  }
}
