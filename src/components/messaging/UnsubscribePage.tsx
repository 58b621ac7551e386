import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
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
      label={t`E-mail preferences`}
      title={t`Unsubscribe`}
      aside={
        <>
          <h2>
            <Trans>What this changes</Trans>
          </h2>
          <p>
            <Trans>
              The newsletter and each chapter have separate lists, and this page changes only one of
              them. You still get e-mail about your own RSVPs and any link that you ask for.
            </Trans>
          </p>
          <p>
            <Trans>
              To leave a chapter and erase your details, use the{' '}
              <Link to="/membership">membership page</Link>.
            </Trans>
          </p>
        </>
      }
    >
      <div className="flex min-h-44 flex-col justify-between gap-5">
        {hasStatus(statusQuery.error, 404) ? (
          <Notice tone="warning" title={t`This link does not work`}>
            {statusQuery.error?.message}{' '}
            <Trans>If e-mail still arrives, use the link in the latest one.</Trans>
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

function describeStatus({
  chapter_name: chapterName,
  is_subscribed: isSubscribed,
}: Schemas['MailingListStatus']): string {
  if (chapterName) {
    return isSubscribed
      ? t`You receive messages and announcements from ${chapterName}.`
      : t`You no longer receive messages and announcements from ${chapterName}.`
  }
  return isSubscribed
    ? t`You receive the Civic Transparency newsletter.`
    : t`You no longer receive the Civic Transparency newsletter.`
}

function ListChoice({ token, status }: { token: string; status: Schemas['MailingListStatus'] }) {
  const setSubscribed = useSetSubscribed(token)
  const isSubscribed = status.is_subscribed
  return (
    <>
      <Notice
        tone={isSubscribed ? 'info' : 'success'}
        title={isSubscribed ? t`You are subscribed` : t`You are unsubscribed`}
      >
        {describeStatus(status)}
      </Notice>
      <ActionButton
        variant={isSubscribed ? 'primary' : 'secondary'}
        className="self-start"
        onClick={() => setSubscribed.mutate(!isSubscribed)}
      >
        {isSubscribed ? t`Unsubscribe` : t`Subscribe again`}
      </ActionButton>
    </>
  )
}
