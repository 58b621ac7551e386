import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { Panel } from '@/components/ui/Panel'
import { QueryResult } from '@/components/ui/QueryResult'
import { useSignInPolicy, useUpdateSignInPolicy } from '@/lib/api/admin/accounts'
import { formatNumber } from '@/lib/format'
import { toast } from '@/lib/toast'

const REQUIRED = {
  is_two_step_required: true,
  status: 'Two-step sign-in is required of every admin',
  actionLabel: 'Require it of every admin',
  question: 'From now on, an admin without two-step sign-in can open only Settings, to set it up.',
}
const OPTIONAL = {
  is_two_step_required: false,
  status: 'Two-step sign-in is optional',
  actionLabel: 'Make it optional',
  question: 'Admins who have two-step sign-in keep it. The others need only their password.',
}
type Policy = typeof REQUIRED

export function SignInPolicyPanel() {
  const policyQuery = useSignInPolicy()
  const updatePolicy = useUpdateSignInPolicy()
  const [proposedPolicy, setProposedPolicy] = useState<Policy>()

  async function applyPolicy({ is_two_step_required, status }: Policy): Promise<void> {
    await updatePolicy.mutateAsync({ is_two_step_required })
    toast.success(status)
  }

  return (
    <Panel title="Sign-in rule" headingLevel="h3">
      <QueryResult query={policyQuery}>
        {({ is_two_step_required, admins_without_two_step_count }) => {
          const [current, other] = is_two_step_required
            ? [REQUIRED, OPTIONAL]
            : [OPTIONAL, REQUIRED]
          return (
            <div className="flex flex-wrap items-center justify-between gap-3">
              <p>
                {current.status}. Active admins without it:{' '}
                {formatNumber(admins_without_two_step_count)}.
              </p>
              <Button variant="secondary" onClick={() => setProposedPolicy(other)}>
                {other.actionLabel}
              </Button>
            </div>
          )
        }}
      </QueryResult>
      {proposedPolicy && (
        <ConfirmDialog
          title="Change the sign-in rule?"
          question={proposedPolicy.question}
          confirmLabel={proposedPolicy.actionLabel}
          confirmVariant="primary"
          onConfirm={() => applyPolicy(proposedPolicy)}
          onClose={() => setProposedPolicy(undefined)}
        />
      )}
    </Panel>
  )
}
