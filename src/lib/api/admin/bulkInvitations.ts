import { useMutation } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'
import type { Schemas } from '@/types/schemas'

export type InvitationRow = Schemas['InvitationRow']

export function useBulkInvitationPreview() {
  return useMutation({
    mutationFn: (body: Schemas['InvitationList']) =>
      unwrapData(api.POST('/api/admin/bulk-invitations/preview', { body })),
    meta: { isReadOnly: true },
  })
}

export function useInviteAdmins() {
  return useMutation({
    mutationFn: (body: Schemas['InvitationList']) =>
      unwrapData(api.POST('/api/admin/bulk-invitations', { body })),
  })
}
