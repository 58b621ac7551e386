import { useMutation } from '@tanstack/react-query'
import { clearTokens } from '@/lib/auth/tokens'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'
import { useLinkPreview } from './useLinkPreview'

export function useLogin() {
  return useMutation({
    mutationFn: (body: Schemas['LoginRequest']) =>
      unwrapData(api.POST('/api/auth/login', { body })),
  })
}

export function useInvitation() {
  return useLinkPreview('invitation', (code) =>
    unwrapData(api.POST('/api/auth/invitation', { body: { code } })),
  )
}

export function useRegister() {
  return useMutation({
    mutationFn: (body: Schemas['RegistrationRequest']) =>
      unwrapData(api.POST('/api/auth/register', { body })),
  })
}

export function useRequestPasswordReset() {
  return useMutation({
    mutationFn: (body: Schemas['EmailForm']) =>
      unwrapData(api.POST('/api/auth/forgot-password', { body })),
  })
}

export function usePasswordResetPreview() {
  return useLinkPreview('password_reset', (code) =>
    unwrapData(api.POST('/api/auth/reset-password/preview', { body: { code } })),
  )
}

export function useResetPassword() {
  return useMutation({
    mutationFn: (body: Schemas['PasswordResetRequest']) =>
      unwrapData(api.POST('/api/auth/reset-password', { body })),
    // The reset has ended every session, so a stored token would only produce "Session expired".
    onSuccess: clearTokens,
  })
}

export function useEmailChangePreview() {
  return useLinkPreview('email_change', (code) =>
    unwrapData(api.POST('/api/auth/confirm-email/preview', { body: { code } })),
  )
}

export function useConfirmEmail() {
  return useMutation({
    mutationFn: (code: string) =>
      unwrapData(api.POST('/api/auth/confirm-email', { body: { code } })),
  })
}
