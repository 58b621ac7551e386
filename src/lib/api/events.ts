import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import type { QueryOf, Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'
import { useLinkPreview } from './useLinkPreview'

export type EventSummary = Schemas['PublicEventSummary']
export type PublicEvent = Schemas['PublicEvent']
export type RsvpLinkPreview = Schemas['RsvpLinkPreview']
export type AttendanceSheet = Schemas['AttendanceSheet']

export function useEvents(query: QueryOf<'list_events'>) {
  return useQuery({
    queryKey: ['events', query],
    queryFn: () => unwrapData(api.GET('/api/events', { params: { query } })),
    placeholderData: keepPreviousData,
  })
}

export function useEvent(eventId: number) {
  return useQuery({
    queryKey: ['event', eventId],
    queryFn: () =>
      unwrapData(api.GET('/api/events/{event_id}', { params: { path: { event_id: eventId } } })),
  })
}

export function useRequestRsvp(eventId: number) {
  return useMutation({
    mutationFn: (body: Schemas['EmailOrPhoneForm']) =>
      unwrapData(
        api.POST('/api/events/{event_id}/rsvps', { params: { path: { event_id: eventId } }, body }),
      ),
  })
}

export function useRsvpLinkPreview(purpose: Schemas['RsvpLinkRequest']['purpose']) {
  return useLinkPreview(purpose, (code) =>
    unwrapData(api.POST('/api/rsvps/preview', { body: { purpose, code } })),
  )
}

export function useConfirmRsvp() {
  return useMutation({
    mutationFn: (body: Schemas['ConfirmationRequest']) =>
      unwrapData(api.POST('/api/rsvps/confirm', { body })),
  })
}

export function useCancelRsvp() {
  return useMutation({
    mutationFn: (code: string) => unwrapData(api.POST('/api/rsvps/cancel', { body: { code } })),
  })
}

export function useMemberAttendanceSheets(code: string) {
  return useQuery({
    queryKey: ['member-attendance', code],
    queryFn: () => unwrapData(api.POST('/api/member-attendance/sheets', { body: { code } })),
  })
}
