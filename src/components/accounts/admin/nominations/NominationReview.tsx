import { useState } from 'react'
import { ActionButton } from '@/components/ui/ActionButton'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { QueryResult } from '@/components/ui/QueryResult'
import {
  useApproveNomination,
  useDeclineNomination,
  useNominations,
  type Nomination,
} from '@/lib/api/admin/nominations'
import { showErrorToast } from '@/lib/api/queryClient'
import { showMailToast } from '@/lib/mailReceipt'
import { toast } from '@/lib/toast'
import { NominationList } from './NominationList'

/** The nominations that wait for a super admin. Renders nothing without any. */
export function NominationReview() {
  const nominationsQuery = useNominations()
  const approveNomination = useApproveNomination()
  const declineNomination = useDeclineNomination()
  const [declinedNomination, setDeclinedNomination] = useState<Nomination>()

  function handleApprove({ id, name }: Nomination): void {
    approveNomination.mutate(id, {
      onSuccess: (saved) => showMailToast(`Queued an invitation to ${name}`, saved),
      onError: showErrorToast,
    })
  }

  async function handleDecline({ id }: Nomination): Promise<void> {
    await declineNomination.mutateAsync(id)
    toast.success('Nomination declined')
  }

  const renderActions = (nomination: Nomination) => (
    <>
      <ActionButton size="small" onClick={() => handleApprove(nomination)}>
        Approve and invite
      </ActionButton>
      <Button variant="secondary" size="small" onClick={() => setDeclinedNomination(nomination)}>
        Decline
      </Button>
    </>
  )

  return (
    <>
      <QueryResult query={nominationsQuery} skeleton={null}>
        {(nominations) => (
          <NominationList
            title="Nominations"
            nominations={nominations}
            renderActions={renderActions}
          />
        )}
      </QueryResult>
      {declinedNomination && (
        <ConfirmDialog
          title="Decline this nomination?"
          question={`The chapter’s admins are told. ${declinedNomination.name} gets no message.`}
          confirmLabel="Decline"
          onConfirm={() => handleDecline(declinedNomination)}
          onClose={() => setDeclinedNomination(undefined)}
        />
      )}
    </>
  )
}
