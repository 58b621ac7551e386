import { Link } from 'react-router-dom'
import { LinkActionPage } from '@/components/layout/LinkActionPage'
import { Notice } from '@/components/ui/Notice'
import { useConfirmSubscription } from '@/lib/api/messaging'

export default function ConfirmSubscriptionPage() {
  const confirmSubscription = useConfirmSubscription()
  return (
    <LinkActionPage
      label="Stay Updated"
      title="Confirm your subscription"
      actionLabel="Confirm subscription"
      onAction={confirmSubscription.mutateAsync}
      renderResult={() => (
        <Notice tone="success" title="You are subscribed">
          Until the next newsletter, see what chapters are doing on the{' '}
          <Link to="/community" className="text-link">
            community page
          </Link>
          .
        </Notice>
      )}
      aside={
        <>
          <h2>Link not working?</h2>
          <p>
            A link works once, for three days. For a new one, enter your address under Stay Updated
            at the foot of this page.
          </p>
        </>
      }
    >
      <p>
        We will keep your e-mail address and send you the Civic Transparency newsletter. Every
        newsletter has an unsubscribe link.
      </p>
    </LinkActionPage>
  )
}
