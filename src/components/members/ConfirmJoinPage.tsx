import { Link } from 'react-router-dom'
import { LinkActionPage } from '@/components/layout/LinkActionPage'
import { Button } from '@/components/ui/Button'
import { Notice } from '@/components/ui/Notice'
import { useConfirmJoinRequest } from '@/lib/api/members'
import type { Schemas } from '@/types/schemas'

export default function ConfirmJoinPage() {
  const confirmRequest = useConfirmJoinRequest()
  return (
    <LinkActionPage
      label="Take part"
      title="Confirm your request to join"
      actionLabel="Confirm my request"
      onAction={confirmRequest.mutateAsync}
      renderResult={(confirmation) => <JoinResult confirmation={confirmation} />}
      aside={
        <>
          <h2>Link not working?</h2>
          <p>
            A link works once, for three days. <Link to="/join">Fill in the form again</Link> to get
            a new one.
          </p>
          <p>
            To check or withdraw a request that you have confirmed, open your{' '}
            <Link to="/membership">membership page</Link>.
          </p>
        </>
      }
    >
      <p>Confirm that this is your e-mail address, and your request goes to the organisers.</p>
    </LinkActionPage>
  )
}

function JoinResult({ confirmation }: { confirmation: Schemas['JoinConfirmation'] }) {
  const { chapter_name: chapterName, chapter_slug: chapterSlug } = confirmation
  return (
    <>
      {confirmation.is_already_listed ? (
        <Notice title={`This address is already listed with ${chapterName}`}>
          Nothing has changed, because an address can belong to only one member. If this request was
          for someone who shares your address, an organiser can add them by name and phone number.
        </Notice>
      ) : (
        <Notice tone="success" title="Your request is with the organisers">
          You will get a welcome e-mail when {chapterName} approves it. Its events are open to you
          in the meantime.
        </Notice>
      )}
      <Button asChild className="self-start">
        <Link to={`/chapters/${chapterSlug}`}>Go to {chapterName}</Link>
      </Button>
    </>
  )
}
