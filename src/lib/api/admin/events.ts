import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'
import { saveDownload } from '@/lib/api/download'
import { showErrorToast } from '@/lib/api/queryClient'
import type { QueryOf, Schemas } from '@/types/schemas'

export type ManagedEvent = Schemas['ManagedEvent']
export type SavedEvent = Schemas['SavedEvent']
export type Attendee = Schemas['Attendee']
export type EventPath = { chapter_id: number; event_id: number }

const EVENTS_URL = '/api/admin/chapters/{chapter_id}/events'
const EVENT_URL = `${EVENTS_URL}/{event_id}` as const
const ATTENDEES_URL = `${EVENT_URL}/attendees` as const

export function hasRsvps(event: ManagedEvent): boolean {
  return event.attendees + event.waitlisted_count > 0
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
  return useMutation({ mutationFn: () => unwrapData(api.DELETE(EVENT_URL, { params: { path } })) })
}

export function useAttendees(path: EventPath, query: QueryOf<'list_attendees'>) {
  return useQuery({
    queryKey: ['attendees', path, query],
    queryFn: () => unwrapData(api.GET(ATTENDEES_URL, { params: { path, query } })),
    placeholderData: keepPreviousData,
    staleTime: 0,
  })
}

export function useAttendanceSheet(path: EventPath) {
  return useQuery({
    queryKey: ['attendance-sheet', path],
    queryFn: () => unwrapData(api.GET(`${ATTENDEES_URL}/sheet`, { params: { path } })),
    // A sheet is printed as soon as it shows, so a cached one is never shown.
    gcTime: 0,
  })
}

export function useAddAttendee(path: EventPath) {
  return useMutation({
    mutationFn: (body: Schemas['AttendeeCreateRequest']) =>
      unwrapData(api.POST(ATTENDEES_URL, { params: { path }, body })),
  })
}

export function useRemoveAttendee(path: EventPath) {
  return useMutation({
    mutationFn: (rsvpId: number) =>
      unwrapData(
        api.DELETE(`${ATTENDEES_URL}/{rsvp_id}`, {
          params: { path: { ...path, rsvp_id: rsvpId } },
        }),
      ),
  })
}

export function useSetAttendance(path: EventPath) {
  return useMutation({
    mutationFn: ({ rsvp_id, ...body }: { rsvp_id: number; has_attended: boolean }) =>
      unwrapData(
        api.PUT(`${ATTENDEES_URL}/{rsvp_id}/attendance`, {
          params: { path: { ...path, rsvp_id } },
          body,
        }),
      ),
    onError: showErrorToast,
    // Two quick taps on one name must reach the server in order.
    scope: { id: 'attendance' },
  })
}

export function useExportAttendees(path: EventPath) {
  return useMutation({
    mutationFn: (format: 'csv' | 'xlsx') =>
      saveDownload(
        api.GET(`${ATTENDEES_URL}/export`, {
          params: { path, query: { format } },
          parseAs: 'blob',
        }),
        `event-${path.event_id}-attendees.${format}`,
      ),
    onError: showErrorToast,
    meta: { isReadOnly: true },
  })
}
