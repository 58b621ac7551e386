import { MutationCache, QueryCache, QueryClient } from '@tanstack/react-query'
import { runAfterUnsavedDialog } from '@/lib/openForms'
import { toast } from '@/lib/toast'
import { ApiError, hasStatus, isClientError, isOutcomeUnknown } from './errors'
import { changePendingWriteCount, RESULT_DISPLAY_MS } from './pendingWrites'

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

/** Any write can change any list or figure, so no hook names the queries that it affects. */
async function finishWrite(queryClient: QueryClient, error: Error | null): Promise<void> {
  if (!error) await queryClient.invalidateQueries()
  else if (isOutcomeUnknown(error) || hasStatus(error, 404) || hasStatus(error, 409)) {
    // The cache is out of date, but a refetch could remove the row that renders an open dialog.
    runAfterUnsavedDialog(() => void queryClient.invalidateQueries())
  }
  setTimeout(() => changePendingWriteCount(-1), RESULT_DISPLAY_MS)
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
      onMutate: (_variables, { meta }) => {
        if (!meta?.isReadOnly) changePendingWriteCount(1)
      },
      onSettled: (_data, error, _variables, _result, { meta }) => {
        if (!meta?.isReadOnly) void finishWrite(queryClient, error)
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
