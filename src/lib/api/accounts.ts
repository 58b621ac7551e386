import { useMutation } from '@tanstack/react-query'
import { clearTokens } from '@/lib/auth/tokens'
import { browserStorage } from '@/lib/storage'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'
import { useLinkPreview } from './useLinkPreview'

// The token outlasts the session. It exempts this browser from a limit that strangers can exhaust.
const DEVICE_TOKEN_KEY = 'device_token'

function storeDeviceToken(response: { device_token: string }): void {
  browserStorage.setItem(DEVICE_TOKEN_KEY, response.device_token)
}

export function useLogin() {
  return useMutation({
    mutationFn: (login: Schemas['LoginRequest']) => {
      const body = { ...login, device_token: browserStorage.getItem(DEVICE_TOKEN_KEY) ?? '' }
      return unwrapData(api.POST('/api/auth/login', { body }))
    },
    onSuccess: (response) => {
      if ('device_token' in response) storeDeviceToken(response)
    },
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
    onSuccess: storeDeviceToken,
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
    onSuccess: (receipt) => {
      storeDeviceToken(receipt)
      // The reset has ended every session, so a stored token would only produce "Session expired".
      clearTokens()
    },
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
