import { Link } from 'react-router-dom'
import { LinkActionPage } from '@/components/layout/LinkActionPage'
import { Button } from '@/components/ui/Button'
import { Notice } from '@/components/ui/Notice'
import { useConfirmEmail } from '@/lib/api/accounts'

export default function ConfirmEmailPage() {
  const confirmEmail = useConfirmEmail()
  return (
    <LinkActionPage
      label="For organisers"
      title="Confirm your new address"
      actionLabel="Confirm address"
      onAction={confirmEmail.mutateAsync}
      renderResult={({ email }) => (
        <>
          <Notice tone="success" title="Your address is changed">
            From now on, sign in with {email}.
          </Notice>
          <Button asChild className="self-start">
            <Link to="/dashboard">Go to your dashboard</Link>
          </Button>
        </>
      )}
      aside={
        <>
          <h2>Link not working?</h2>
          <p>
            A link works once, for one day. Sign in with your old address and ask again in{' '}
            <Link to="/profile">Settings</Link>.
          </p>
        </>
      }
    >
      <p>
        Your admin account will sign in with, and get its mail at, the address we sent this link to.
      </p>
    </LinkActionPage>
  )
}
