import { useMutation, useQuery } from '@tanstack/react-query'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'

export type AccountSecurity = Schemas['AccountSecurity']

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
