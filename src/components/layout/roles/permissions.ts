import type { ChapterPermission } from '@/lib/api/admin/accounts'
import type { MemberPermission } from '@/lib/api/admin/members'

export type PermissionOption<Permission> = { value: Permission; label: string; hint: string }

/** Takes a Record, so that a permission without a description is a type error. */
function listOptions<Permission extends string>(
  descriptions: Record<Permission, [label: string, hint: string]>,
): PermissionOption<Permission>[] {
  return (Object.keys(descriptions) as Permission[]).map((value) => {
    const [label, hint] = descriptions[value]
    return { value, label, hint }
  })
}

export const ADMIN_PERMISSIONS = listOptions<ChapterPermission>({
  manage_users: [
    'Manage users',
    'See and edit the roster, join requests and member roles; import and export; write to members; read the inbox; review posts.',
  ],
  manage_events: [
    'Manage events',
    'Create, edit and cancel events; see and write to their attendees.',
  ],
  view_attendees: ['View attendees', 'See RSVP lists and mark attendance.'],
  send_notifications: ['Send notifications', 'Write to members and attendees.'],
  view_reports: ['View reports', 'Read the chapter’s reports and RTI requests, drafts included.'],
  manage_content: [
    'Manage content',
    'Write, publish and withdraw reports and RTI requests; see RTI applicants; edit the chapter’s description and contact.',
  ],
  moderate_content: ['Moderate content', 'Withdraw a report or one of its files.'],
  manage_comments: ['Manage comments', 'Approve and remove community posts.'],
})

export const MEMBER_PERMISSIONS = listOptions<MemberPermission>({
  attend_events: ['Attend events', 'Gets an e-mail when the chapter announces an event.'],
  view_content: ['View content', 'Gets an e-mail when the chapter publishes a report.'],
  organize_events: [
    'Organise events',
    'Can be chosen as an event’s organiser, and gets its attendee count the day before.',
  ],
  manage_attendees: [
    'Manage attendees',
    'Can see attendees’ names and mark attendance on the day of an event. Only an admin who may see attendees can grant this.',
  ],
  participate_discussions: ['Take part in discussions', 'Can post on the community board.'],
})
