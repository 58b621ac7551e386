import type { Column } from '@/components/ui/DataTable'
import { StatusBadge } from '@/components/ui/StatusBadge'
import type { Member } from '@/lib/api/admin/members'
import { buildMailtoUrl, formatDate, formatDateTime, formatPhoneNumber } from '@/lib/format'
import { VettingDetails } from './VettingDetails'

const CONTACT_LINK_CLASSES = 'block w-fit py-0.5 wrap-anywhere text-action hover:underline'

function renderDate(isoTime: string | null, emptyText: string) {
  return isoTime ? formatDate(isoTime) : <span className="text-muted">{emptyText}</span>
}

const CONTACT_COLUMN: Column<Member> = {
  header: 'Contact',
  renderCell: ({ email, phone, has_opted_out: hasOptedOut, is_email_refused: isEmailRefused }) => (
    <>
      {email && (
        <a href={buildMailtoUrl(email)} className={CONTACT_LINK_CLASSES}>
          {email.slice(0, email.lastIndexOf('@'))}
          <wbr />
          {email.slice(email.lastIndexOf('@'))}
        </a>
      )}
      {phone && (
        <a href={`tel:${phone}`} className={CONTACT_LINK_CLASSES}>
          {formatPhoneNumber(phone)}
        </a>
      )}
      {isEmailRefused && (
        <p className="max-w-sm text-danger">
          Mail to this address was refused. Chapter mail skips it until you correct it.
        </p>
      )}
      {hasOptedOut && <span className="text-muted">Has stopped chapter mail</span>}
    </>
  ),
}

/** What a phone shows in place of MEMBER_COLUMNS. */
export function MemberSummary({ member }: { member: Member }) {
  const details = [member.role, member.designation, ...member.tags].filter(Boolean)
  return (
    <div className="-mt-2 flex flex-wrap items-center gap-x-3 pr-3 pl-9">
      {CONTACT_COLUMN.renderCell(member)}
      {member.status !== 'active' && <StatusBadge status={member.status} />}
      <span className="min-w-0 wrap-anywhere text-muted">{details.join(' · ')}</span>
    </div>
  )
}

/** The columns that follow the name. */
export const MEMBER_COLUMNS: Column<Member>[] = [
  CONTACT_COLUMN,
  {
    header: 'Role',
    renderCell: ({ role, designation }) => (
      <span className="wrap-anywhere lg:block lg:min-w-24">
        {role} <span className="block text-muted">{designation}</span>
      </span>
    ),
  },
  {
    header: 'Tags',
    renderCell: ({ tags }) => (
      <span className="wrap-anywhere lg:block lg:min-w-20">{tags.join(', ')}</span>
    ),
  },
  { header: 'Status', renderCell: ({ status }) => <StatusBadge status={status} /> },
  {
    header: 'Joined',
    isDate: true,
    renderCell: (member) => renderDate(member.joined_at, 'Not yet'),
  },
  {
    header: 'Last active',
    isDate: true,
    renderCell: (member) => renderDate(member.last_active, 'No activity'),
  },
]

export const JOIN_REQUEST_COLUMNS: Column<Member>[] = [
  {
    header: 'Contact',
    renderCell: (member) => (
      <>
        {CONTACT_COLUMN.renderCell(member)}
        <VettingDetails member={member} />
      </>
    ),
  },
  {
    header: 'Requested',
    isDate: true,
    renderCell: ({ requested_at: requestedAt }) =>
      requestedAt ? formatDateTime(requestedAt) : 'Imported as pending',
  },
]
