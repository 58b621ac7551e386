import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { useForm } from 'react-hook-form'
import { MailedLinkForm } from '@/components/layout/MailedLinkForm'
import { TextField } from '@/components/ui/fields'
import { useRequestMembershipLink } from '@/lib/api/members'

export function MembershipLinkForm() {
  const requestLink = useRequestMembershipLink()
  const form = useForm({ defaultValues: { email: '', website: '' } })

  return (
    <MailedLinkForm
      form={form}
      submitLabel={t`Send me the link`}
      onSubmit={requestLink.mutateAsync}
      renderSentText={(email) => (
        <Trans>If {email} is on a chapter's list, a link is on its way.</Trans>
      )}
    >
      <p>
        <Trans>Members have no password. We e-mail you a private link to your page instead.</Trans>
      </p>
      <TextField
        name="email"
        label={t`E-mail`}
        type="email"
        autoComplete="email"
        hint={t`The address that your chapter has for you.`}
      />
      <input hidden tabIndex={-1} autoComplete="off" {...form.register('website')} />
    </MailedLinkForm>
  )
}
