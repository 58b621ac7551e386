import { skipToken, useMutation, useQuery } from '@tanstack/react-query'
import { clearTokens } from '@/lib/auth/tokens'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'

export function useLogin() {
  return useMutation({
    mutationFn: (body: Schemas['LoginRequest']) =>
      unwrapData(api.POST('/api/auth/login', { body })),
  })
}

export function useInvitation(code: string | undefined) {
  return useQuery({
    queryKey: ['invitation', code],
    queryFn: code
      ? () => unwrapData(api.POST('/api/auth/invitation', { body: { code } }))
      : skipToken,
    // Registration uses the code up, so the refetch that follows a mutation would be refused.
    staleTime: 'static',
  })
}

export function useRegister() {
  return useMutation({
    mutationFn: (body: Schemas['RegistrationRequest']) =>
      unwrapData(api.POST('/api/auth/register', { body })),
  })
}

export function useRequestPasswordReset() {
  return useMutation({
    mutationFn: (body: Schemas['AddressForm']) =>
      unwrapData(api.POST('/api/auth/forgot-password', { body })),
  })
}

export function useResetPassword() {
  return useMutation({
    mutationFn: (body: Schemas['PasswordResetRequest']) =>
      unwrapData(api.POST('/api/auth/reset-password', { body })),
    // The reset has ended every session, so a stored token would only produce "Session expired".
    onSuccess: clearTokens,
  })
}

export function useConfirmEmail() {
  return useMutation({
    mutationFn: (code: string) =>
      unwrapData(api.POST('/api/auth/confirm-email', { body: { code } })),
  })
}
