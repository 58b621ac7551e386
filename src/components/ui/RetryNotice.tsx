import { Button } from './Button'
import { Notice } from './Notice'

type RetryNoticeProps = {
  query: { isFetching: boolean; refetch: () => unknown }
  children: string
}

/** Says that query failed, on a page that stays usable without its data. */
export function RetryNotice({ query, children }: RetryNoticeProps) {
  return (
    <Notice tone="warning">
      <div className="flex flex-wrap items-center justify-between gap-x-4 gap-y-2">
        <p>{children}</p>
        <Button variant="secondary" onClick={() => query.refetch()}>
          {query.isFetching ? 'Trying again…' : 'Try again'}
        </Button>
      </div>
    </Notice>
  )
}
