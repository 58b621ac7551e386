import { useMutation } from '@tanstack/react-query'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'

export function useSubmitContactMessage() {
  return useMutation({
    mutationFn: (body: Schemas['ContactForm']) =>
      unwrapData(api.POST('/api/contact-messages', { body })),
  })
}
