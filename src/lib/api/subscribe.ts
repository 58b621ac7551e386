/** Separate from newsletter.ts, because the footer puts this module in every page's bundle. */
import { useMutation } from '@tanstack/react-query'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'

export function useSubscribe() {
  return useMutation({
    mutationFn: (body: Schemas['AddressForm']) =>
      unwrapData(api.POST('/api/subscriptions', { body })),
    meta: { isReadOnly: true },
  })
}
