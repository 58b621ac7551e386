import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import type { CheckInApi } from '@/lib/api/checkIns'
import { api, unwrapData } from '@/lib/api/client'
import { saveDownload } from '@/lib/api/download'
import { showErrorToast } from '@/lib/api/queryClient'
import type { QueryOf, Schemas } from '@/types/schemas'
import { EVENT_URL, type EventPath, type SeriesScope } from './events'

export type Attendee = Schemas['Attendee']

const ATTENDEES_URL = `${EVENT_URL}/attendees` as const
const CHECK_INS_URL = `${EVENT_URL}/check-ins` as const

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

export function useRenameAttendee(path: EventPath, rsvpId: number) {
  return useMutation({
    mutationFn: (body: Schemas['AttendeeCreateRequest']) =>
      unwrapData(
        api.PUT(`${ATTENDEES_URL}/{rsvp_id}`, {
          params: { path: { ...path, rsvp_id: rsvpId } },
          body,
        }),
      ),
  })
}

export function useDecideRsvpRequests(path: EventPath) {
  return useMutation({
    mutationFn: (body: Schemas['RsvpDecisionRequest']) =>
      unwrapData(api.POST(`${ATTENDEES_URL}/decisions`, { params: { path }, body })),
  })
}

export function useUnreachedNotices(path: EventPath, scope: SeriesScope) {
  return useQuery({
    queryKey: ['unreached-attendees', path, scope],
    queryFn: () =>
      unwrapData(api.GET(`${ATTENDEES_URL}/unreached`, { params: { path, query: { scope } } })),
    staleTime: 0,
    gcTime: 0,
  })
}

export function buildAdminCheckInApi(path: EventPath): CheckInApi {
  return {
    queryKey: ['check-ins', path],
    fetchList: (search) =>
      unwrapData(api.GET(CHECK_INS_URL, { params: { path, query: { search } } })),
    send: (body) => unwrapData(api.POST(CHECK_INS_URL, { params: { path }, body })),
  }
}
