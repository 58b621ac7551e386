import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'
import { showErrorToast } from '@/lib/api/queryClient'
import type { QueryOf, Schemas } from '@/types/schemas'

export type Admin = Schemas['AdminSummary']
export type AdminCommand = 'deactivate' | 'reactivate' | 'resend-invitation' | 'reset-two-step'
export type AdminRole = Schemas['AdminRoleSummary']
export type ChapterPermission = AdminRole['permissions'][number]
export type AccountSecurity = Schemas['AccountSecurity']

function buildParams(accountId: number): { path: { account_id: number } } {
  return { path: { account_id: accountId } }
}

const INVITATION_POLL_INTERVAL_MS = 3000

export function useAdmins(query: QueryOf<'list_admins'>) {
  return useQuery({
    queryKey: ['admins', query],
    queryFn: () => unwrapData(api.GET('/api/admin/admins', { params: { query } })),
    placeholderData: keepPreviousData,
    // An invitation is delivered by a job, and completed in someone else's browser.
    staleTime: 0,
    refetchInterval: ({ state }) =>
      state.data?.items.some((admin) => admin.invitation) ? INVITATION_POLL_INTERVAL_MS : false,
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

export function useAdminRoles() {
  return useQuery({
    queryKey: ['admin-roles'],
    queryFn: () => unwrapData(api.GET('/api/admin/roles')),
  })
}

export function useCreateAdminRole() {
  return useMutation({
    mutationFn: (body: Schemas['AdminRoleCreate']) =>
      unwrapData(api.POST('/api/admin/roles', { body })),
  })
}

export function useUpdateAdminRole() {
  return useMutation({
    mutationFn: ({ id, ...body }: Schemas['AdminRoleUpdate'] & { id: number }) =>
      unwrapData(
        api.PUT('/api/admin/roles/{role_id}', { params: { path: { role_id: id } }, body }),
      ),
  })
}

export function useDeleteAdminRole() {
  return useMutation({
    mutationFn: (id: number) =>
      unwrapData(api.DELETE('/api/admin/roles/{role_id}', { params: { path: { role_id: id } } })),
  })
}

export function useAccountSecurity() {
  return useQuery({
    queryKey: ['account-security'],
    queryFn: () => unwrapData(api.GET('/api/auth/security')),
    // Sessions start and end on other devices.
    staleTime: 0,
  })
}

export function useUpdateProfile() {
  return useMutation({
    mutationFn: (body: Schemas['ProfileUpdate']) =>
      unwrapData(api.PUT('/api/auth/profile', { body })),
  })
}

export function useChangePassword() {
  return useMutation({
    mutationFn: (body: Schemas['PasswordChangeRequest']) =>
      unwrapData(api.POST('/api/auth/change-password', { body })),
  })
}

export function useChangeEmail() {
  return useMutation({
    mutationFn: (body: Schemas['EmailChangeRequest']) =>
      unwrapData(api.POST('/api/auth/change-email', { body })),
  })
}

export function useSignOutOtherSessions() {
  return useMutation({ mutationFn: () => unwrapData(api.POST('/api/auth/logout-others')) })
}

export function useCreateTwoStepSetup() {
  return useMutation({
    mutationFn: () => unwrapData(api.POST('/api/auth/two-step/setup')),
    meta: { isReadOnly: true },
  })
}

export function useEnableTwoStep() {
  return useMutation({
    mutationFn: (body: Schemas['TwoStepEnrolment']) =>
      unwrapData(api.POST('/api/auth/two-step/enable', { body })),
  })
}

export function useDisableTwoStep() {
  return useMutation({
    mutationFn: (body: Schemas['TwoStepRequest']) =>
      unwrapData(api.POST('/api/auth/two-step/disable', { body })),
  })
}

export function useRenewRecoveryCodes() {
  return useMutation({
    mutationFn: (body: Schemas['TwoStepRequest']) =>
      unwrapData(api.POST('/api/auth/two-step/recovery-codes', { body })),
  })
}

export function useEndSession() {
  return useMutation({
    mutationFn: (sessionId: number) =>
      unwrapData(
        api.DELETE('/api/auth/sessions/{session_id}', {
          params: { path: { session_id: sessionId } },
        }),
      ),
  })
}

export function useSignInPolicy() {
  return useQuery({
    queryKey: ['sign-in-policy'],
    queryFn: () => unwrapData(api.GET('/api/admin/sign-in-policy')),
  })
}

export function useUpdateSignInPolicy() {
  return useMutation({
    mutationFn: (body: Schemas['SignInPolicyUpdate']) =>
      unwrapData(api.PUT('/api/admin/sign-in-policy', { body })),
  })
}
