import { t } from '@lingui/core/macro'
import { Button } from './Button'

type RetryNoticeProps = {
  query: { isFetching: boolean; refetch: () => unknown }
  children: string
}

/** Says that query failed, on a page that stays usable without its data. */
export function RetryNotice({ query, children }: RetryNoticeProps) {
  return (
    <div
      role="status"
      className="flex flex-wrap items-center justify-between gap-x-4 gap-y-2 border border-accent bg-warning-pale p-4 text-sm leading-6"
    >
      <p>{children}</p>
      <Button variant="secondary" onClick={() => query.refetch()}>
        {query.isFetching ? t`Trying again…` : t`Try again`}
      </Button>
    </div>
  )
}
