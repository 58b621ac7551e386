import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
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
      label={t`For organisers`}
      title={t`Confirm your new address`}
      query={previewQuery}
      invalidLinkText={t`It has expired, or your account has changed since we sent it.`}
      renewal={
        <Link to="/profile" className="text-link">
          {t`Check your address in Settings`}
        </Link>
      }
      renderStatus={({ email, is_confirmed }) =>
        is_confirmed && (
          <>
            <Notice tone="success" title={t`Your address is changed`}>
              <Trans>From now on, sign in with {email}.</Trans>
            </Notice>
            <Button asChild className="self-start">
              <Link to="/dashboard">{t`Go to your dashboard`}</Link>
            </Button>
          </>
        )
      }
      actionLabel={t`Confirm address`}
      onAction={(code) => confirmEmail.mutateAsync(code)}
    >
      {({ email }) => (
        <p>
          <Trans>
            Your admin account will sign in with, and get its mail at,{' '}
            <strong className="wrap-anywhere">{email}</strong>. Your other devices will be signed
            out.
          </Trans>
        </p>
      )}
    </LinkActionPage>
  )
}
