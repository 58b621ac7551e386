import { t } from '@lingui/core/macro'
import type { UseQueryResult } from '@tanstack/react-query'
import type { ReactNode } from 'react'
import { Notice } from '@/components/ui/Notice'
import { QueryResult } from '@/components/ui/QueryResult'
import { Skeleton } from '@/components/ui/Skeleton'
import { hasStatus } from '@/lib/api/errors'
import { useLinkCode } from '@/lib/useLinkCode'

const INVALID_CODE_STATUS = 400

export type LinkPreviewProps<Preview> = {
  query: UseQueryResult<Preview>
  /** Shown when the server does not know the code. It must hold for every cause of that. */
  invalidLinkText: ReactNode
  /** How to get a new link. */
  renewal: ReactNode
  children: (preview: Preview, code: string) => ReactNode
}

/** Renders the preview of the page's mailed link, or why there is none. */
export function LinkPreview<Preview>(props: LinkPreviewProps<Preview>) {
  const { query, invalidLinkText, renewal, children } = props
  const code = useLinkCode()
  if (code === '') {
    return (
      <Notice tone="warning" title={t`This link is incomplete`}>
        <p>{t`Open the link again, or copy all of it into the address bar.`}</p>
        <p className="mt-2">{renewal}</p>
      </Notice>
    )
  }
  if (hasStatus(query.error, INVALID_CODE_STATUS)) {
    return (
      <Notice tone="warning" title={t`This link no longer works`}>
        <p>{invalidLinkText}</p>
        <p className="mt-2">{renewal}</p>
      </Notice>
    )
  }
  return (
    <QueryResult query={query} skeleton={<Skeleton className="h-56" />}>
      {(preview) => code && children(preview, code)}
    </QueryResult>
  )
}
