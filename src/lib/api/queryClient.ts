import { MutationCache, QueryCache, QueryClient } from '@tanstack/react-query'
import { toast } from 'sonner'
import { ApiError } from './errors'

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

function isClientError(error: Error): boolean {
  return error instanceof ApiError && error.status >= 400 && error.status < 500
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
      onError: (error, query) => showFailureToast(error, query.meta?.errorMessage),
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
