import { t } from '@lingui/core/macro'
import type { UseQueryResult } from '@tanstack/react-query'
import { CloudOff, SearchX } from 'lucide-react'
import type { ReactNode } from 'react'
import { hasStatus } from '@/lib/api/errors'
import { Button } from './Button'
import { EmptyState } from './EmptyState'
import { Skeleton } from './Skeleton'

type QueryFallbackProps<Data> = { query: UseQueryResult<Data>; skeleton?: ReactNode }
type QueryResultProps<Data> = QueryFallbackProps<Data> & { children: (data: Data) => ReactNode }

/** Renders a query's data, unless it has none or a refetch has been refused permission. */
export function QueryResult<Data>({ query, skeleton, children }: QueryResultProps<Data>) {
  if (query.data !== undefined && !hasStatus(query.error, 403)) return children(query.data)
  return <QueryFallback query={query} skeleton={skeleton} />
}

/** Renders a query's skeleton, or its error with a retry button. */
export function QueryFallback<Data>({ query, skeleton = <Skeleton /> }: QueryFallbackProps<Data>) {
  if (!query.isError) return skeleton
  if (hasStatus(query.error, 404)) {
    return <EmptyState icon={SearchX} title={t`Nothing here`} description={query.error.message} />
  }
  return (
    <EmptyState
      icon={CloudOff}
      title={t`This could not be loaded`}
      description={query.error.message}
      action={<Button onClick={() => query.refetch()}>{t`Try again`}</Button>}
    />
  )
}
