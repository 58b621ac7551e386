import { useMutation, useQuery } from '@tanstack/react-query'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'
import { saveJson } from './download'
import { showErrorToast } from './queryClient'
import { useLinkPreview } from './useLinkPreview'

export type Membership = Schemas['Membership']
export type JoinValues = Schemas['JoinForm'] & { slug: string }

export function useSubmitJoinRequest() {
  return useMutation({
    mutationFn: ({ slug, ...body }: JoinValues) =>
      unwrapData(
        api.POST('/api/chapters/{slug}/join-requests', { params: { path: { slug } }, body }),
      ),
  })
}

export function useJoinPreview() {
  return useLinkPreview('join_request', (code) =>
    unwrapData(api.POST('/api/join-requests/preview', { body: { code } })),
  )
}

export function useConfirmJoinRequest() {
  return useMutation({
    mutationFn: (body: Schemas['ConfirmationRequest']) =>
      unwrapData(api.POST('/api/join-requests/confirm', { body })),
  })
}

export function useJoinStatus() {
  return useLinkPreview('join_status', (code) =>
    unwrapData(api.POST('/api/join-requests/status', { body: { code } })),
  )
}

export function useWithdrawJoinRequest() {
  return useMutation({
    mutationFn: (code: string) =>
      unwrapData(api.POST('/api/join-requests/withdraw', { body: { code } })),
  })
}

export function useRequestMembershipLink() {
  return useMutation({
    mutationFn: (body: Schemas['EmailForm']) =>
      unwrapData(api.POST('/api/membership/links', { body })),
  })
}

export function useMembership(code: string) {
  return useQuery({
    queryKey: ['membership', code],
    queryFn: () => unwrapData(api.POST('/api/membership/view', { body: { code } })),
  })
}

export function useUpdateMembership() {
  return useMutation({
    mutationFn: (body: Schemas['UpdateMembershipRequest']) =>
      unwrapData(api.POST('/api/membership/details', { body })),
  })
}

export function useSetMembershipMail(code: string) {
  return useMutation({
    mutationFn: (hasOptedOut: boolean) =>
      unwrapData(api.POST('/api/membership/mail', { body: { code, has_opted_out: hasOptedOut } })),
    onError: showErrorToast,
  })
}

export function useDownloadMembershipData(code: string) {
  return useMutation({
    mutationFn: () => unwrapData(api.POST('/api/membership/data', { body: { code } })),
    meta: { isReadOnly: true },
    onSuccess: (data) => saveJson(data, 'my-membership.json'),
    onError: showErrorToast,
  })
}
