import { useMutation, useMutationState, useQueryClient } from '@tanstack/react-query'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'
import { isOutcomeUnknown } from './errors'

export type ErasureChoices = Omit<Schemas['LeaveRequest'], 'code'>

export function useLeaveChapter(code: string) {
  const queryClient = useQueryClient()
  return useMutation({
    mutationKey: ['leave', code],
    // useIsLeaveOutcomeUnknown reads the mutation after its dialog has unmounted.
    gcTime: Infinity,
    mutationFn: (choices: ErasureChoices) =>
      unwrapData(api.POST('/api/membership/leave', { body: { code, ...choices } })),
    // The code is revoked and the data that it loaded is erased, so those queries are not refetched.
    onSuccess: () =>
      queryClient.removeQueries({ predicate: ({ queryKey }) => queryKey.includes(code) }),
  })
}

/** Returns whether a request to leave with code failed without showing if the server executed it. */
export function useIsLeaveOutcomeUnknown(code: string): boolean {
  const errors = useMutationState({
    filters: { mutationKey: ['leave', code] },
    select: ({ state }) => state.error,
  })
  return errors.some(isOutcomeUnknown)
}
