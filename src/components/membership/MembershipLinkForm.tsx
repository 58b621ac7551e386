import { useForm } from 'react-hook-form'
import { MailSentNotice } from '@/components/layout/MailSentNotice'
import { Button } from '@/components/ui/Button'
import { TextField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { useRequestMembershipLink } from '@/lib/api/membership'

export function MembershipLinkForm() {
  const requestLink = useRequestMembershipLink()
  const form = useForm({ defaultValues: { email: '', website: '' } })

  if (requestLink.isSuccess) {
    return (
      <>
        <MailSentNotice receipt={requestLink.data}>
          If <strong>{requestLink.variables.email}</strong> is on a chapter's list, a link is on its
          way. If it does not arrive, look in your spam folder, or try again in a few minutes.
        </MailSentNotice>
        <Button variant="secondary" className="self-start" onClick={requestLink.reset}>
          Use another address
        </Button>
      </>
    )
  }
  return (
    <Form form={form} submitLabel="Send me the link" onSubmit={requestLink.mutateAsync}>
      <p>Members have no password. We e-mail you a private link to your page instead.</p>
      <TextField
        name="email"
        label="E-mail"
        type="email"
        autoComplete="email"
        hint="The address that your chapter has for you."
      />
      <input hidden tabIndex={-1} autoComplete="off" {...form.register('website')} />
    </Form>
  )
}
