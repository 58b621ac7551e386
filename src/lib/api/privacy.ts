import { useMutation, useQueryClient } from '@tanstack/react-query'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'

export type ErasureChoices = Omit<Schemas['LeaveRequest'], 'code'>

export function useLeaveChapter(code: string) {
  const queryClient = useQueryClient()
  return useMutation({
    mutationFn: (choices: ErasureChoices) =>
      unwrapData(api.POST('/api/membership/leave', { body: { code, ...choices } })),
    // The usual refetch would send the code that this request has just revoked.
    meta: { isReadOnly: true },
    onSuccess: () => queryClient.invalidateQueries({ refetchType: 'none' }),
  })
}
