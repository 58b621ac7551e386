import { MutationCache, QueryCache, QueryClient } from '@tanstack/react-query'
import { toast } from 'sonner'
import { ApiError, isClientError } from './errors'

const STALE_TIME_MS = 5 * 60 * 1000

declare module '@tanstack/react-query' {
  interface Register {
    /** errorMessage replaces the error catalogue's toast for this query. */
    queryMeta: { errorMessage?: string }
    /** isReadOnly marks a mutation that changes no data, such as a download or a preview. */
    mutationMeta: { isReadOnly?: boolean }
  }
}

function showFailureToast(error: Error, errorMessage?: string): void {
  const message = errorMessage ?? (error instanceof ApiError ? error.toastMessage : undefined)
  if (message) toast.error(message, { id: message })
}

export function createQueryClient(): QueryClient {
  const queryClient: QueryClient = new QueryClient({
    defaultOptions: {
      // By default, a request made offline pauses without any feedback.
      queries: {
        networkMode: 'always',
        staleTime: STALE_TIME_MS,
        refetchOnWindowFocus: false,
        retry: (failureCount, error) => failureCount < 1 && !isClientError(error),
      },
      mutations: { networkMode: 'always' },
    },
    queryCache: new QueryCache({
      onError: (error, { meta, observers, state }) => {
        // A polled query would repeat its toast at each interval for as long as an outage lasts.
        const isPolled = observers.some(({ options }) => options.refetchInterval)
        if (!isPolled || state.errorUpdateCount === 1) showFailureToast(error, meta?.errorMessage)
      },
    }),
    mutationCache: new MutationCache({
      onError: (error) => showFailureToast(error),
      // Any write can change any list or figure, so no hook names the queries that it affects.
      // A conflict also shows that the cached data is out of date.
      onSettled: (_data, error, _variables, _result, mutation) => {
        const hasDataChanged = !error || (error instanceof ApiError && error.status === 409)
        if (hasDataChanged && !mutation.meta?.isReadOnly) void queryClient.invalidateQueries()
      },
    }),
  })
  return queryClient
}

/** An onError option for a mutation outside a form, whose refusal has nowhere else to appear. */
export function showErrorToast(error: Error): void {
  const isAlreadyShown = error instanceof ApiError && (error.toastMessage || error.status === 401)
  if (!isAlreadyShown) toast.error(error.message)
}

/** Unlike isError, this stays true while a query that has never loaded is being refetched. */
export function hasLoadFailed(query: { data: unknown; errorUpdateCount: number }): boolean {
  return query.data === undefined && query.errorUpdateCount > 0
}
