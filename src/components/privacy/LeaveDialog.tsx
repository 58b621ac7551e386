import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { useForm } from 'react-hook-form'
import { CheckboxField } from '@/components/ui/fields'
import { FormDialog } from '@/components/ui/FormDialog'
import { useLeaveChapter, type ErasureChoices } from '@/lib/api/privacy'

type LeaveDialogProps = {
  code: string
  chapterName: string
  /** The national team's records are all stored under an address. */
  hasEmail: boolean
  onLeft: () => void
  onClose: () => void
}

export function LeaveDialog({ code, chapterName, hasEmail, onLeft, onClose }: LeaveDialogProps) {
  const leaveChapter = useLeaveChapter(code)
  const form = useForm<ErasureChoices>({
    defaultValues: {
      should_erase_subscription: false,
      should_erase_national_messages: false,
      should_erase_applications: false,
    },
  })

  async function handleSubmit(choices: ErasureChoices): Promise<void> {
    await leaveChapter.mutateAsync(choices)
    onLeft()
  }

  return (
    <FormDialog
      form={form}
      title={t`Leave ${chapterName}`}
      description={t`Your details are erased from this chapter at once. This cannot be undone.`}
      submitLabel={t`Leave and erase`}
      submitVariant="danger"
      onSubmit={handleSubmit}
      onClose={onClose}
    >
      <fieldset hidden={!hasEmail} className="flex min-w-0 flex-col gap-3">
        <legend className="mb-2 text-sm font-semibold">
          <Trans>If you have any of these, we keep them unless you tick the box</Trans>
        </legend>
        <CheckboxField
          name="should_erase_subscription"
          label={t`Erase my newsletter subscription`}
        />
        <CheckboxField
          name="should_erase_national_messages"
          label={t`Erase my messages to the national team`}
          hint={t`A complaint that is still open will not be answered.`}
        />
        <CheckboxField
          name="should_erase_applications"
          label={t`Erase my applications to start another chapter`}
        />
      </fieldset>
      <p className="text-sm leading-6 text-muted">
        <Trans>Other chapters keep their own lists: leave those separately.</Trans>
      </p>
    </FormDialog>
  )
}
