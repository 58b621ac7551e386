import { useState } from 'react'
import { useForm } from 'react-hook-form'
import { TwoStepCodeField } from '@/components/accounts/TwoStepCodeField'
import { ActionButton } from '@/components/ui/ActionButton'
import { Badge } from '@/components/ui/Badge'
import { Button } from '@/components/ui/Button'
import { FormDialog } from '@/components/ui/FormDialog'
import {
  useCreateTwoStepSetup,
  useDisableTwoStep,
  useEnableTwoStep,
  useRenewRecoveryCodes,
  type AccountSecurity,
} from '@/lib/api/admin/accounts'
import { showErrorToast } from '@/lib/api/queryClient'
import { formatCount } from '@/lib/format'
import { showMailToast } from '@/lib/mailReceipt'
import type { Schemas } from '@/types/schemas'
import { CurrentPasswordField } from './CurrentPasswordField'
import { EnrolmentDialog } from './EnrolmentDialog'
import { RecoveryCodesDialog } from './RecoveryCodesDialog'
import { SettingRow } from './SettingRow'

type Proof = Schemas['TwoStepRequest']

export function TwoStepSetting({ security }: { security: AccountSecurity }) {
  const createSetup = useCreateTwoStepSetup()
  const enableTwoStep = useEnableTwoStep()
  const disableTwoStep = useDisableTwoStep()
  const renewCodes = useRenewRecoveryCodes()
  const [openDialog, setOpenDialog] = useState<'renew' | 'disable'>()
  const [recoveryCodes, setRecoveryCodes] = useState<string[]>()
  const isEnabled = security.is_two_step_enabled

  function showNewCodes(message: string, response: Schemas['RecoveryCodes']): void {
    showMailToast(message, response)
    setRecoveryCodes(response.recovery_codes)
  }

  return (
    <SettingRow
      title="Two-step sign-in"
      badge={isEnabled ? <Badge tone="success">On</Badge> : <Badge>Off</Badge>}
      actions={
        isEnabled ? (
          <>
            <Button variant="secondary" onClick={() => setOpenDialog('renew')}>
              New recovery codes
            </Button>
            <Button variant="secondary" onClick={() => setOpenDialog('disable')}>
              Turn off
            </Button>
          </>
        ) : (
          <ActionButton onClick={() => createSetup.mutate(undefined, { onError: showErrorToast })}>
            Set up two-step sign-in
          </ActionButton>
        )
      }
    >
      {isEnabled
        ? `Signing in needs a code from your authenticator app. You have ${formatCount(security.recovery_code_count, 'recovery code')} left.`
        : 'With a code from an app on your phone, a stolen password alone cannot open your members’ details.'}
      {createSetup.data && (
        <EnrolmentDialog
          setup={createSetup.data}
          onSubmit={async (enrolment) =>
            showNewCodes('Two-step sign-in is on', await enableTwoStep.mutateAsync(enrolment))
          }
          onClose={createSetup.reset}
        />
      )}
      {openDialog === 'renew' && (
        <ProofDialog
          title="New recovery codes"
          description="Your present recovery codes will stop working."
          submitLabel="Replace codes"
          onSubmit={async (proof) =>
            showNewCodes('Recovery codes replaced', await renewCodes.mutateAsync(proof))
          }
          onClose={() => setOpenDialog(undefined)}
        />
      )}
      {openDialog === 'disable' && (
        <ProofDialog
          title="Turn off two-step sign-in"
          description="Your password alone will then open your account."
          submitLabel="Turn off"
          onSubmit={async (proof) =>
            showMailToast('Two-step sign-in is off', await disableTwoStep.mutateAsync(proof))
          }
          onClose={() => setOpenDialog(undefined)}
        />
      )}
      {recoveryCodes && (
        <RecoveryCodesDialog codes={recoveryCodes} onClose={() => setRecoveryCodes(undefined)} />
      )}
    </SettingRow>
  )
}

type ProofDialogProps = {
  title: string
  description: string
  submitLabel: string
  onSubmit: (proof: Proof) => Promise<void>
  onClose: () => void
}

function ProofDialog(props: ProofDialogProps) {
  const form = useForm<Proof>({ defaultValues: { current_password: '', two_step_code: '' } })
  return (
    <FormDialog form={form} {...props}>
      <CurrentPasswordField />
      <TwoStepCodeField />
    </FormDialog>
  )
}
