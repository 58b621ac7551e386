import { SpreadsheetImport } from '@/components/layout/import/SpreadsheetImport'
import type { ImportField } from '@/components/layout/import/types'
import { BackLink } from '@/components/ui/BackLink'
import type { Column } from '@/components/ui/DataTable'
import { Section } from '@/components/ui/Section'
import { StatusBadge } from '@/components/ui/StatusBadge'
import { formatDate, formatPhoneNumber } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import type { Schemas } from '@/types/schemas'
import { RecentImports } from './RecentImports'

const FIELDS: ImportField[] = [
  { field: 'name', label: 'Name' },
  { field: 'middle_name', label: 'Middle name' },
  { field: 'last_name', label: 'Surname' },
  { field: 'email', label: 'E-mail', isMultiple: true },
  { field: 'phone', label: 'Phone', isMultiple: true },
  { field: 'country_code', label: 'Country code' },
  { field: 'role', label: 'Role' },
  { field: 'designation', label: 'Designation' },
  { field: 'tags', label: 'Tags', isMultiple: true },
  { field: 'status', label: 'Status' },
  { field: 'subscribed', label: 'Wants mail' },
  { field: 'unsubscribed', label: 'Opted out' },
  { field: 'joined_at', label: 'Joining date', isDate: true },
]

const REQUIREMENTS: [string, string][] = [
  ['Name', 'Needed, in any script. First name, middle name and surname may be separate columns.'],
  ['E-mail or phone', 'At least one for each person. A number without a country code is Indian.'],
  ['Role', 'Optional. One of this chapter’s roles; otherwise the default role.'],
  ['Designation', 'Optional. Any text, such as “Ward lead”.'],
  [
    'Tags',
    'Optional. Choose “Tags” for columns such as Ward or Skills: 4 under Ward becomes “Ward: 4”.',
  ],
  ['Status', 'Optional. Active, pending or inactive, or yes or no; otherwise active.'],
  ['Mail choice', 'Optional. Someone who has opted out is not sent announcements.'],
  ['Joining date', 'Optional. Such as 25/11/2026; otherwise today.'],
]

const VALUE_COLUMNS: Column<Schemas['ImportRow']>[] = [
  {
    header: 'Contact',
    renderCell: (row) => (
      <>
        <div className="wrap-anywhere">{row.email}</div>
        {row.phone && <div className="whitespace-nowrap">{formatPhoneNumber(row.phone)}</div>}
      </>
    ),
  },
  {
    header: 'Role',
    renderCell: (row) => (
      <>
        {row.role}
        <div className="wrap-anywhere text-muted">
          {[row.designation, ...row.tags].filter(Boolean).join(' · ')}
        </div>
      </>
    ),
  },
  { header: 'Status', renderCell: (row) => <StatusBadge status={row.status} /> },
  { header: 'Joined', renderCell: (row) => (row.joined_at ? formatDate(row.joined_at) : '—') },
]

export default function RosterImportTab() {
  const { chapter, basePath } = useChapterDashboard()
  return (
    <>
      <BackLink to={`${basePath}/users`} label="All members" />
      <Section
        title="Import members"
        description="Bring in the list that you keep in a spreadsheet. You see a preview first, and nobody is sent any mail."
      >
        <SpreadsheetImport
          requirements={REQUIREMENTS}
          definition={{
            target: {
              path: '/api/admin/chapters/{chapter_id}/members/import',
              chapterId: chapter.id,
            },
            fields: FIELDS,
            recordNoun: 'member',
            getRowTitle: (row) => row.name,
            valueColumns: VALUE_COLUMNS,
            listLink: { path: `${basePath}/users`, label: 'See the roster' },
          }}
        />
      </Section>
      <RecentImports />
    </>
  )
}
