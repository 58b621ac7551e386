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
      submitLabel="Send me the link"
      onSubmit={requestLink.mutateAsync}
      renderSentText={(email) => <>If {email} is on a chapter's list, a link is on its way.</>}
    >
      <p>Members have no password. We e-mail you a private link to your page instead.</p>
      <TextField
        name="email"
        label="E-mail"
        type="email"
        autoComplete="email"
        hint="The address that your chapter has for you."
      />
      <input hidden tabIndex={-1} autoComplete="off" {...form.register('website')} />
    </MailedLinkForm>
  )
}
