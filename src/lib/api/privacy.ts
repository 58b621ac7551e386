import { useMutation, useQueryClient } from '@tanstack/react-query'
import { api, unwrapData } from './client'

export function useLeaveChapter(code: string) {
  const queryClient = useQueryClient()
  return useMutation({
    mutationFn: () => unwrapData(api.POST('/api/membership/leave', { body: { code } })),
    // The usual refetch would send the code that this request has just revoked.
    meta: { isReadOnly: true },
    onSuccess: () => queryClient.invalidateQueries({ refetchType: 'none' }),
  })
}
