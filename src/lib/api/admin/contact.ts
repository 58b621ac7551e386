/** In every hook, a chapterId of null selects the national team's inbox. */
import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import { api, unwrapData } from '@/lib/api/client'
import { showErrorToast } from '@/lib/api/queryClient'
import type { QueryOf, Schemas } from '@/types/schemas'

export type ContactMessage = Schemas['ContactMessageItem']
type InboxQuery = QueryOf<'list_national_contact_messages'>

const NATIONAL_MESSAGE_PATH = '/api/admin/contact-messages/{message_id}'
const CHAPTER_MESSAGE_PATH = '/api/admin/chapters/{chapter_id}/contact-messages/{message_id}'

export function useContactMessages(chapterId: number | null, query: InboxQuery) {
  return useQuery({
    queryKey: ['contact-messages', chapterId, query],
    queryFn: () =>
      unwrapData(
        chapterId === null
          ? api.GET('/api/admin/contact-messages', { params: { query } })
          : api.GET('/api/admin/chapters/{chapter_id}/contact-messages', {
              params: { path: { chapter_id: chapterId }, query },
            }),
      ),
    placeholderData: keepPreviousData,
    // A notification links here, so a cached list would lack the message that it announces.
    staleTime: 0,
  })
}

export function useSetMessageHandled(chapterId: number | null, messageId: number) {
  return useMutation({
    mutationFn: (body: Schemas['ContactMessageUpdate']) =>
      unwrapData(
        chapterId === null
          ? api.PUT(NATIONAL_MESSAGE_PATH, { params: { path: { message_id: messageId } }, body })
          : api.PUT(CHAPTER_MESSAGE_PATH, {
              params: { path: { chapter_id: chapterId, message_id: messageId } },
              body,
            }),
      ),
    onError: showErrorToast,
  })
}

export function useDeleteContactMessage(chapterId: number | null, messageId: number) {
  return useMutation({
    mutationFn: () =>
      unwrapData(
        chapterId === null
          ? api.DELETE(NATIONAL_MESSAGE_PATH, { params: { path: { message_id: messageId } } })
          : api.DELETE(CHAPTER_MESSAGE_PATH, {
              params: { path: { chapter_id: chapterId, message_id: messageId } },
            }),
      ),
  })
}
