import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'
import type { QueryOf, Schemas } from '@/types/schemas'

export type ManagedEvent = Schemas['ManagedEvent']
export type SavedEvent = Schemas['SavedEvent']
export type SeriesScope = NonNullable<Schemas['EventCancelRequest']['scope']>
export type EventPath = { chapter_id: number; event_id: number }

const EVENTS_URL = '/api/admin/chapters/{chapter_id}/events'
export const EVENT_URL = `${EVENTS_URL}/{event_id}` as const

export function hasRsvps(event: ManagedEvent): boolean {
  return event.attendees + event.waitlisted_count + event.pending_count > 0
}

export function getAttendedCount(event: ManagedEvent): number {
  return Math.max(event.attended_count, event.attendance_count)
}

export function useManagedEvents(chapterId: number, query: QueryOf<'list_managed_events'>) {
  const path = { chapter_id: chapterId }
  return useQuery({
    queryKey: ['managed-events', path, query],
    queryFn: () => unwrapData(api.GET(EVENTS_URL, { params: { path, query } })),
    placeholderData: keepPreviousData,
    // Visitors add RSVPs at any time, without a mutation in this browser.
    staleTime: 0,
  })
}

export function useManagedEvent(path: EventPath) {
  return useQuery({
    queryKey: ['managed-event', path],
    queryFn: () => unwrapData(api.GET(EVENT_URL, { params: { path } })),
    staleTime: 0,
  })
}

export function useEventOrganizers(chapterId: number) {
  const path = { chapter_id: chapterId }
  return useQuery({
    queryKey: ['event-organizers', path],
    queryFn: () =>
      unwrapData(
        api.GET('/api/admin/chapters/{chapter_id}/event-organizers', { params: { path } }),
      ),
  })
}

export function useCreateEvent(chapterId: number) {
  return useMutation({
    mutationFn: (body: Schemas['EventCreateRequest']) =>
      unwrapData(api.POST(EVENTS_URL, { params: { path: { chapter_id: chapterId } }, body })),
  })
}

export function useUpdateEvent(path: EventPath) {
  return useMutation({
    mutationFn: (body: Schemas['EventUpdateRequest']) =>
      unwrapData(api.PUT(EVENT_URL, { params: { path }, body })),
  })
}

export function useDuplicateEvent(path: EventPath) {
  return useMutation({
    mutationFn: (body: Schemas['EventDuplicateRequest']) =>
      unwrapData(api.POST(`${EVENT_URL}/duplicate`, { params: { path }, body })),
  })
}

export function usePublishEvent(path: EventPath) {
  return useMutation({
    mutationFn: (body: Schemas['EventPublishRequest']) =>
      unwrapData(api.POST(`${EVENT_URL}/publish`, { params: { path }, body })),
  })
}

export function useRecordOutcome(path: EventPath) {
  return useMutation({
    mutationFn: (body: Schemas['EventOutcomeRequest']) =>
      unwrapData(api.PUT(`${EVENT_URL}/outcome`, { params: { path }, body })),
  })
}

export function useAnnounceEvent(path: EventPath) {
  return useMutation({
    mutationFn: () => unwrapData(api.POST(`${EVENT_URL}/announce`, { params: { path } })),
  })
}

export function useCancelEvent(path: EventPath) {
  return useMutation({
    mutationFn: (body: Schemas['EventCancelRequest']) =>
      unwrapData(api.POST(`${EVENT_URL}/cancel`, { params: { path }, body })),
  })
}

export function useDeleteEvent(path: EventPath) {
  return useMutation({
    mutationFn: (scope: SeriesScope) =>
      unwrapData(api.DELETE(EVENT_URL, { params: { path, query: { scope } } })),
  })
}
