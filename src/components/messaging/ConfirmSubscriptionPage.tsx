import { i18n } from '@lingui/core'
import { msg, t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { LinkActionPage } from '@/components/layout/LinkActionPage'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { useConfirmSubscription, useSubscriptionPreview } from '@/lib/api/messaging'
import type { Schemas } from '@/types/schemas'

const RENEWAL_TEXT = msg`To subscribe, enter your address under Stay Updated at the foot of this page.`

export default function ConfirmSubscriptionPage() {
  const previewQuery = useSubscriptionPreview()
  const confirmSubscription = useConfirmSubscription()
  return (
    <LinkActionPage
      label={t`Stay Updated`}
      title={t`Confirm your subscription`}
      query={previewQuery}
      invalidLinkText={t`It has expired, or the subscription was erased. If you get our newsletter, there is nothing more to do.`}
      renewal={i18n._(RENEWAL_TEXT)}
      renderStatus={renderSubscriptionStatus}
      actionLabel={t`Confirm subscription`}
      onAction={(code) => confirmSubscription.mutateAsync(code)}
    >
      {({ email }) => (
        <p>
          <Trans>
            We will keep <strong className="wrap-anywhere">{email}</strong> and send the Civic
            Transparency newsletter there. Every newsletter has an unsubscribe link.
          </Trans>
        </p>
      )}
    </LinkActionPage>
  )
}

function renderSubscriptionStatus({ is_subscribed, is_used }: Schemas['SubscriptionPreview']) {
  if (!is_subscribed)
    return is_used && <Notice title={t`You are unsubscribed`}>{i18n._(RENEWAL_TEXT)}</Notice>
  return (
    <Notice tone="success" title={t`You are subscribed`}>
      <Trans>
        Until the next newsletter, see what chapters are doing on the{' '}
        <Link to="/community" className="text-link">
          community page
        </Link>
        .
      </Trans>
    </Notice>
  )
}
