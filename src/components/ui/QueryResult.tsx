import type { UseQueryResult } from '@tanstack/react-query'
import { CloudOff, SearchX } from 'lucide-react'
import type { ReactNode } from 'react'
import { ApiError } from '@/lib/api/errors'
import { Button } from './Button'
import { EmptyState } from './EmptyState'
import { Skeleton } from './Skeleton'

type QueryResultProps<Data> = {
  query: UseQueryResult<Data>
  skeleton?: ReactNode
  children: (data: Data) => ReactNode
}

/** Renders a query's data, or its skeleton, or its error with a retry button. */
export function QueryResult<Data>(props: QueryResultProps<Data>) {
  const { query, skeleton = <Skeleton />, children } = props
  if (query.data !== undefined) return children(query.data)
  if (!query.isError) return skeleton
  if (query.error instanceof ApiError && query.error.status === 404) {
    return <EmptyState icon={SearchX} title="Nothing here" description={query.error.message} />
  }
  return (
    <EmptyState
      icon={CloudOff}
      title="This could not be loaded"
      description={query.error.message}
      action={<Button onClick={() => query.refetch()}>Try again</Button>}
    />
  )
}
