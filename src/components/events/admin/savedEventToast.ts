import type { SavedEvent } from '@/lib/api/admin/events'
import { formatCount } from '@/lib/format'
import { showMailToast } from '@/lib/mailReceipt'

/** Confirms a change, with the number of people who are being mailed about it. */
export function showSavedEventToast(message: string, event: SavedEvent): void {
  const mailText = event.mail_count ? `. Queued ${formatCount(event.mail_count, 'e-mail')}.` : ''
  showMailToast(message + mailText, event)
}
