import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import type { QueryOf, Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'
import { showErrorToast } from './queryClient'

export type Admin = Schemas['AdminSummary']
export type AdminCommand = 'deactivate' | 'reactivate' | 'resend-invitation' | 'reset-two-step'

function buildParams(accountId: number): { path: { account_id: number } } {
  return { path: { account_id: accountId } }
}

export function useAdmins(query: QueryOf<'list_admins'>) {
  return useQuery({
    queryKey: ['admins', query],
    queryFn: () => unwrapData(api.GET('/api/admin/admins', { params: { query } })),
    placeholderData: keepPreviousData,
    // An invitation is completed in someone else's browser.
    staleTime: 0,
  })
}

export function useInviteAdmin() {
  return useMutation({
    mutationFn: (body: Schemas['AdminInvitation']) =>
      unwrapData(api.POST('/api/admin/admins', { body })),
  })
}

export function useUpdateAdmin(accountId: number) {
  return useMutation({
    mutationFn: (body: Schemas['AdminUpdate']) =>
      unwrapData(
        api.PUT('/api/admin/admins/{account_id}', { params: buildParams(accountId), body }),
      ),
  })
}

export function useDeleteAdmin(accountId: number) {
  return useMutation({
    mutationFn: () =>
      unwrapData(api.DELETE('/api/admin/admins/{account_id}', { params: buildParams(accountId) })),
  })
}

export function useAdminCommand(accountId: number, command: AdminCommand) {
  return useMutation({
    mutationFn: () =>
      unwrapData(
        api.POST(`/api/admin/admins/{account_id}/${command}`, { params: buildParams(accountId) }),
      ),
  })
}

export function useCreateInvitationLink() {
  return useMutation({
    mutationFn: (accountId: number) =>
      unwrapData(
        api.POST('/api/admin/admins/{account_id}/invitation-link', {
          params: buildParams(accountId),
        }),
      ),
    onError: showErrorToast,
  })
}
