import { i18n, type MessageDescriptor } from '@lingui/core'
import { msg } from '@lingui/core/macro'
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

/** The statuses that public pages show. The others occur only in the dashboards. */
const LABELS: Record<string, MessageDescriptor> = {
  active: msg({ message: `Active`, context: 'status' }),
  inactive: msg({ message: `Inactive`, context: 'status' }),
  growing: msg({ message: `Growing`, context: 'status' }),
  new: msg({ message: `New`, context: 'status' }),
  pending: msg({ message: `Pending`, context: 'status' }),
  upcoming: msg({ message: `Upcoming`, context: 'status' }),
  ongoing: msg({ message: `Ongoing`, context: 'status' }),
  completed: msg({ message: `Completed`, context: 'status' }),
  cancelled: msg({ message: `Cancelled`, context: 'status' }),
}

/** Shows a status word, capitalised, in the tone that the word has throughout the site. */
export function StatusBadge({ status }: { status: string }) {
  const label = LABELS[status]
  return (
    <Badge tone={TONES[status]}>
      {label ? i18n._(label) : status.charAt(0).toUpperCase() + status.slice(1)}
    </Badge>
  )
}
