import { Badge, type BadgeTone } from './Badge'

const TONES: Record<string, BadgeTone> = {
  active: 'success',
  approved: 'success',
  confirmed: 'success',
  delivered: 'success',
  ongoing: 'success',
  published: 'success',
  growing: 'info',
  upcoming: 'info',
  delayed: 'warning',
  held: 'warning',
  new: 'warning',
  pending: 'warning',
  queued: 'warning',
  waitlisted: 'warning',
  cancelled: 'danger',
  declined: 'danger',
  failed: 'danger',
  refused: 'danger',
  withdrawn: 'danger',
}

/** Shows a status word, capitalised, in the tone that the word has throughout the site. */
export function StatusBadge({ status }: { status: string }) {
  return <Badge tone={TONES[status]}>{status.charAt(0).toUpperCase() + status.slice(1)}</Badge>
}
