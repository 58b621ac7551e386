import { useParams } from 'react-router-dom'
import { FormPage } from '@/components/layout/FormPage'
import { ActionButton } from '@/components/ui/ActionButton'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { QueryResult } from '@/components/ui/QueryResult'
import { Skeleton } from '@/components/ui/Skeleton'
import { hasStatus } from '@/lib/api/errors'
import { useMailingListStatus, useSetSubscribed } from '@/lib/api/messaging'
import type { Schemas } from '@/types/schemas'

export default function UnsubscribePage() {
  const { token = '' } = useParams()
  const statusQuery = useMailingListStatus(token)
  return (
    <FormPage
      label="E-mail preferences"
      title="Unsubscribe"
      aside={
        <>
          <h2>What this changes</h2>
          <p>
            The newsletter and each chapter have separate lists, and this page changes only one of
            them. You still get e-mail about your own RSVPs and any link that you ask for.
          </p>
          <p>
            To leave a chapter and erase your details, use the{' '}
            <Link to="/membership">membership page</Link>.
          </p>
        </>
      }
    >
      <div className="flex min-h-44 flex-col justify-between gap-5">
        {hasStatus(statusQuery.error, 404) ? (
          <Notice tone="warning" title="This link does not work">
            {statusQuery.error?.message} If e-mail still arrives, use the link in the latest one.
          </Notice>
        ) : (
          <QueryResult query={statusQuery} skeleton={<Skeleton className="h-44" />}>
            {(status) => <ListChoice key={token} token={token} status={status} />}
          </QueryResult>
        )}
      </div>
    </FormPage>
  )
}

function ListChoice({ token, status }: { token: string; status: Schemas['MailingListStatus'] }) {
  const setSubscribed = useSetSubscribed(token)
  const isSubscribed = status.is_subscribed
  const listName = status.chapter_name
    ? `messages and announcements from ${status.chapter_name}`
    : 'the Civic Transparency newsletter'
  return (
    <>
      <Notice
        tone={isSubscribed ? 'info' : 'success'}
        title={isSubscribed ? 'You are subscribed' : 'You are unsubscribed'}
      >
        {isSubscribed ? 'You receive' : 'You no longer receive'} {listName}.
      </Notice>
      <ActionButton
        variant={isSubscribed ? 'primary' : 'secondary'}
        className="self-start"
        onClick={() => setSubscribed.mutate(!isSubscribed)}
      >
        {isSubscribed ? 'Unsubscribe' : 'Subscribe again'}
      </ActionButton>
    </>
  )
}
