import { useMutation, useQueryClient } from '@tanstack/react-query'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'

export type ErasureChoices = Omit<Schemas['LeaveRequest'], 'code'>

export function useLeaveChapter(code: string) {
  const queryClient = useQueryClient()
  return useMutation({
    mutationFn: (choices: ErasureChoices) =>
      unwrapData(api.POST('/api/membership/leave', { body: { code, ...choices } })),
    // The code is revoked and the data that it loaded is erased, so those queries are not refetched.
    onSuccess: () =>
      queryClient.removeQueries({ predicate: ({ queryKey }) => queryKey.includes(code) }),
  })
}
