/** The WhatsApp texts that an organiser sends to an attendee, in the language of translator. */
import type { I18n } from '@lingui/core'
import { msg } from '@lingui/core/macro'
import type { Language } from '@/data/languages'
import type { ManagedEvent } from '@/lib/api/admin/events'
import { formatDateTime } from '@/lib/format'

export function buildRemovalText(translator: I18n, { title, starts_at }: ManagedEvent): string {
  const start = formatDateTime(starts_at, translator.locale as Language)
  return translator._(msg`An organiser has removed your RSVP for “${title}” on ${start} IST.`)
}

export function buildSeatQuestion(translator: I18n, { title, starts_at }: ManagedEvent): string {
  const start = formatDateTime(starts_at, translator.locale as Language)
  return translator._(msg`Did you ask for a seat at “${title}” on ${start} IST?`)
}
