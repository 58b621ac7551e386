import { LinkActionPage } from '@/components/layout/LinkActionPage'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { useConfirmEmail, useEmailChangePreview } from '@/lib/api/accounts'

export default function ConfirmEmailPage() {
  const previewQuery = useEmailChangePreview()
  const confirmEmail = useConfirmEmail()
  return (
    <LinkActionPage
      label="For organisers"
      title="Confirm your new address"
      query={previewQuery}
      invalidLinkText="It has expired, or your account has changed since we sent it."
      renewal={
        <Link to="/profile" className="text-link">
          Check your address in Settings
        </Link>
      }
      renderStatus={({ email, is_confirmed }) =>
        is_confirmed && (
          <>
            <Notice tone="success" title="Your address is changed">
              From now on, sign in with {email}.
            </Notice>
            <Button asChild className="self-start">
              <Link to="/dashboard">Go to your dashboard</Link>
            </Button>
          </>
        )
      }
      actionLabel="Confirm address"
      onAction={(code) => confirmEmail.mutateAsync(code)}
    >
      {({ email }) => (
        <p>
          Your admin account will sign in with, and get its mail at,{' '}
          <strong className="wrap-anywhere">{email}</strong>. Your other devices will be signed out.
        </p>
      )}
    </LinkActionPage>
  )
}
